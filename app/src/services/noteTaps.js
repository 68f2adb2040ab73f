import { toIso } from '#core/localTime.js';
import { nextTurnAt } from '#core/notes/nursing.js';
import { useQueuedWrites } from './records';

/** What any member may do to a timed note; see core/notes/timerActions.js. */
export function useNoteTaps() {
  const { edit } = useQueuedWrites('note');
  const tap = (note, action, { at = Date.now(), ...more } = {}) =>
    edit(note, { timer: { action, at: toIso(at), ...more } });
  return {
    end: (note, at) => tap(note, 'end', { at }),
    reopen: (note) => tap(note, 'reopen'),
    turn: (note, side) => tap(note, 'turn', { at: nextTurnAt(note, Date.now()), side }),
    topUp: (note, amountMl, milk) => tap(note, 'top-up', { amountMl, milk }),
    undoTopUp: (note, amountMl) => tap(note, 'undo-top-up', { amountMl, milk: note.details.milk }),
  };
}
