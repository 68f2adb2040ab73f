// A note's category, times and details depend on each other, and a tap on its timer depends on them all. So a late
// edit is applied to the note as it was at the time, and the edits made after it are applied again.
import { fieldsWhere } from '#core/edits.js';
import { oneOf, uuid } from '#core/fields.js';
import { applyNoteEdit, changesOnlyTimer, mayEditNote } from '#core/notes/edits.js';
import { checkNote, noteDetails, noteFields, nursingTurn } from '#core/notes/schema.js';
import { TIMER_ACTIONS } from '#core/notes/timerActions.js';
import { timeZone } from '#core/zones.js';
import { conflict } from '../../platform/http/errors.js';
import { editRecord } from '../../platform/records/edits.js';
import { requireAuthorOrOwner } from '../../platform/records/writes.js';
import { setMediaUses } from '../media/uses.js';
import { checkNoteBaby } from './baby.js';
import { requireOnlyFirst } from './firsts.js';
import { noteKind } from './kind.js';
import { noteColumns, presentNote } from './rows.js';

const { amountMl, milk } = noteDetails.shape;
const timerTap = nursingTurn.extend({
  action: oneOf('The timer’s action', Object.keys(TIMER_ACTIONS)),
  amountMl,
  milk,
});
const noteEdit = noteFields
  .extend({
    timeZone,
    babyId: uuid('The baby'),
    timer: timerTap,
    ...Object.fromEntries(Object.entries(noteDetails.shape).map(([name, rule]) => [`details.${name}`, rule])),
  })
  .partial();

const LINKED_FIELDS = ['category', 'occurredAt', 'endedAt', 'stoppedBy', 'details', 'timer'];
const isLinked = (name) => LINKED_FIELDS.includes(name.split('.')[0]);

function requireRightToEdit(write, note, fields) {
  if (mayEditNote(write.viewer, note, fields)) return;
  if (note.stoppedBy && changesOnlyTimer(note, fields)) {
    throw conflict('already_stopped', 'Someone else already stopped this timer.');
  }
  requireAuthorOrOwner(write, noteKind, note);
}

/** In a note's history, each edit also keeps the linked fields that it `found`, and those that it `asked` for. */
function applyInTurn(note, edit) {
  edit.found = fieldsWhere(note, isLinked);
  return mayEditNote(edit.viewer, note, edit.asked) ? applyNoteEdit(note, edit.asked, edit.viewer) : note;
}

async function save(write, row, changes, { fields, edit, later }) {
  const atTheTime = { ...presentNote(row), ...later[0]?.found };
  requireRightToEdit(write, atTheTime, fields);
  edit.asked = fieldsWhere(fields, isLinked);
  const after = {
    ...[edit, ...later].reduce(applyInTurn, atTheTime),
    ...fieldsWhere(changes, (name) => !isLinked(name)),
  };
  checkNote(after, Date.now());
  const isMoved = after.babyId !== row.babyId || after.occurredAt !== row.occurredAt;
  if (isMoved) await checkNoteBaby(write, after);
  await requireOnlyFirst(write.db, after);
  if ((isMoved && after.mediaKeys.length) || changes.mediaKeys)
    await setMediaUses(write, noteKind, after, after.mediaKeys, 'mediaKeys');
  return noteColumns(after);
}

export const editNote = (request) => editRecord(request, noteKind, noteEdit, save);
