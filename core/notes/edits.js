import { changedFields, withChanges } from '../edits.js';
import { mayChange, mayChangeTimer } from '../permissions.js';
import { detailsThatApply } from './details.js';
import { withTurnsKept } from './nursing.js';
import { TIMER_ACTIONS } from './timerActions.js';
import { canBeTimed, isRunning } from './vocabulary.js';

const TIMER_FIELDS = ['endedAt', 'details.running'];

export function changesOnlyTimer(note, { timer, details, ...fields }) {
  const changes = { ...fields, ...(details !== undefined && changedFields([note], { details })) };
  return Object.keys(changes).every((name) => TIMER_FIELDS.includes(name));
}

export function mayEditNote(viewer, note, { timer, ...fields }) {
  const isOnlyATap = Boolean(timer) && !Object.keys(fields).length;
  if (isOnlyATap || mayChange(viewer, note.authorId)) return true;
  return changesOnlyTimer(note, fields) && mayChangeTimer(viewer, note);
}

/** The note after `viewer`'s edit, which may hold a tap on its `timer`. The server and an offline phone both use it. */
export function applyNoteEdit(note, { timer, ...fields }, viewer) {
  const edited = withTurnsKept(note, withChanges(note, fields));
  const after = withChanges(edited, timer && TIMER_ACTIONS[timer.action](edited, timer, viewer));
  if (!canBeTimed(after.category) && !fields.endedAt) after.endedAt = null;
  if (isRunning(note) && after.endedAt) after.stoppedBy = viewer.userId;
  return { ...after, details: detailsThatApply(after) };
}
