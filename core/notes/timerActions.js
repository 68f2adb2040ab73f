// What a tap on a timer does: `(note, { at }, viewer)` gives the fields that change. Any member may tap, and a tap that
// no longer applies changes nothing.
import { LIMITS } from '../limits.js';
import { toIso } from '../localTime.js';
import { toMetric } from '../units.js';
import { timerKindOf } from './kinds.js';
import { withTurn } from './nursing.js';
import { timerEnd } from './timing.js';
import { isBreastfeed, isRunning } from './vocabulary.js';

const wasNursing = (note, at) =>
  isRunning(note) ? timerKindOf(note) === 'breast' : Boolean(note.details?.turns) && at < note.endedAt;

function addTopUp(note, ml, milk) {
  if (!isBreastfeed(note) || !ml) return {};
  const total = toMetric('volume', Math.min((note.details.amountMl ?? 0) + ml, LIMITS.bottleMl), 'ml');
  return { 'details.amountMl': total > 0 ? total : null, 'details.milk': total > 0 ? milk : null };
}

export const TIMER_ACTIONS = {
  // A timer's first end stands.
  end: (note, { at }) => (isRunning(note) ? { endedAt: toIso(timerEnd(note, Date.parse(at))) } : {}),
  // Takes back one's own end.
  reopen: (note, tap, viewer) =>
    note.endedAt && note.stoppedBy === viewer.userId ? { endedAt: null, 'details.running': true } : {},
  // Goes on with a breastfeed on `side`, or pauses it.
  turn: (note, turn) => (wasNursing(note, turn.at) ? { details: withTurn(note, turn).details } : {}),
  // Top-ups add up, as one member may give the bottle while another nurses.
  'top-up': (note, { amountMl, milk }) => addTopUp(note, amountMl, milk),
  'undo-top-up': (note, { amountMl, milk }) => addTopUp(note, -amountMl, milk),
};
