import { useFamily } from '../../context/FamilyContext';
import { useAssessments, useFirsts } from '../../services/assessments';
import { useDiaryDay } from '../../services/diary';
import { useLatestNotes } from '../../services/notes';
import { useRecentNotes } from '../../services/recentNotes';
import { useRecords } from '../../services/records';
import { useToday } from '../../utils/useNow';

/** A next step depends on earlier results, so they are needed even for a twin who was never opened on this phone. */
function HistoryKeeper({ baby }) {
  useLatestNotes(baby.id);
  useRecentNotes(baby.id, 'sleep');
  useAssessments(baby);
  useFirsts(baby);
  useRecords('measurement', { babyId: baby.id });
  return null;
}

/** Puts today's diary page, and every baby's routine, results, firsts and measurements, on the phone for offline. */
export function OfflineKeeper({ baby }) {
  useDiaryDay(baby.id, useToday());
  const babies = useFamily().families.flatMap((family) => family.babies);
  return babies.map((each) => <HistoryKeeper key={each.id} baby={each} />);
}
