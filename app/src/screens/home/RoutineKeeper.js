import { useLatestNotes } from '../../services/notes';
import { useRecentNotes } from '../../services/recentNotes';

/** Puts a baby's timers and sleeps on the phone, so that a twin's Home is right when first opened offline. */
export function RoutineKeeper({ babyId }) {
  useLatestNotes(babyId);
  useRecentNotes(babyId, 'sleep');
  return null;
}
