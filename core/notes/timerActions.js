// What a tap on a timer does: `(note, { at }, viewer)` gives the fields that change. Any member may tap, and a tap that
// no longer applies changes nothing.
import { toIso } from '../localTime.js';
import { timerEnd } from './timing.js';
import { isRunning } from './vocabulary.js';

export const TIMER_ACTIONS = {
  // A timer's first end stands.
  end: (note, { at }) => (isRunning(note) ? { endedAt: toIso(timerEnd(note, Date.parse(at))) } : {}),
  // Takes back one's own end.
  reopen: (note, tap, viewer) =>
    note.endedAt && note.stoppedBy === viewer.userId ? { endedAt: null, 'details.running': true } : {},
};
