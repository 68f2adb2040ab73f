import { isDeepStrictEqual } from 'node:util';
import { blankable, object, parse, text } from '#core/fields.js';
import { LIMITS } from '#core/limits.js';
import { checkNote, noteFields } from '#core/notes/schema.js';
import { canBeTimed, isRunning } from '#core/notes/vocabulary.js';
import { mayChange, mayChangeTimer } from '#core/permissions.js';
import { timeZone } from '#core/zones.js';
import { membersOf } from '../../platform/http/access.js';
import { conflict } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { setMediaUses } from '../media/uses.js';
import { babyKind, defineKind } from '../../platform/records/kinds.js';
import {
  createRecord,
  deleteRecord,
  editRecord,
  insertRow,
  loadRecord,
  readRecord,
  requireAuthorOrOwner,
  updateRow,
  withRow,
} from '../../platform/records/writes.js';
import { feedPage, latestNotes, noteDatesBetween, notesOnDay } from './queries.js';
import { noteColumns, presentNote } from './rows.js';

const newNote = noteFields.extend({ timeZone });
const noteEdit = newNote.partial();
const mediaEdit = noteFields.pick({ mediaKeys: true });
const feedQuery = object({
  cursor: blankable(text('The cursor', 100)),
  category: blankable(noteFields.shape.category),
  q: blankable(text('A search', LIMITS.searchLength)),
});

const without = (key) => (keys) => keys.filter((other) => other !== key);

const noteKind = defineKind({
  name: 'note',
  plural: 'notes',
  table: 'notes',
  present: presentNote,
  ofBaby: true,
  author: { column: 'authorId', onAccountDeletion: 'delete' },
  diary: { section: 'notes', onDay: notesOnDay, datesBetween: noteDatesBetween },
  async dropMedia(write, id, key) {
    const note = await loadRecord(write, noteKind, id);
    await updateRow(write, noteKind, note, { mediaKeys: JSON.stringify(without(key)(note.mediaKeys)) });
  },
});

function changesOnlyTimer(note, { endedAt: _, details, ...others }) {
  const apartFromRunning = (each) => ({ ...each, running: false });
  const keepsDetails =
    details === undefined || isDeepStrictEqual(apartFromRunning(details), apartFromRunning(note.details));
  return keepsDetails && Object.keys(others).length === 0;
}

function requireRightToEdit(write, note, edit) {
  if (!mayChange(write.viewer, note.authorId) && changesOnlyTimer(note, edit)) {
    if (mayChangeTimer(write.viewer, note)) return;
    if (note.stoppedBy) throw conflict('already_stopped', 'Someone else already stopped this timer.');
  }
  requireAuthorOrOwner(write, noteKind, note);
}

async function editNote(write, row, body) {
  const before = presentNote(row);
  const edit = parse(noteEdit, body);
  requireRightToEdit(write, before, edit);
  const after = { ...before, ...edit };
  if (!canBeTimed(after.category) && !edit.endedAt) after.endedAt = null;
  if (isRunning(before) && after.endedAt) after.stoppedBy = write.viewer.userId;
  checkNote(after, Date.now());
  if (edit.mediaKeys) await setMediaUses(write, noteKind, after, edit.mediaKeys, 'mediaKeys');
  return noteColumns(after);
}

/** Attaching or detaching a file is not an edit, so it neither beats one nor loses to one. */
const changeMedia = (request, change) =>
  withRow(request, noteKind, async (write, row) => {
    requireAuthorOrOwner(write, noteKind, row);
    const { mediaKeys } = parse(mediaEdit, { mediaKeys: [...new Set(change(presentNote(row).mediaKeys))] });
    await setMediaUses(write, noteKind, row, mediaKeys, 'mediaKeys');
    await updateRow(write, noteKind, row, { mediaKeys: JSON.stringify(mediaKeys) });
    return loadRecord(write, noteKind, row.id);
  });

async function routes(app) {
  const [ofBaby, ofNote] = [membersOf(babyKind, 'babyId'), membersOf(noteKind)];

  app.get('/notes', ofBaby, ({ access, query }) => feedPage(app.db, access.id, parse(feedQuery, query)));
  app.get('/notes/latest', ofBaby, async ({ access }) => wholeList(await latestNotes(app.db, access.id)));
  app.get('/notes/:id', ofNote, (request) => readRecord(request, noteKind));

  app.post('/notes', ofBaby, (request, reply) =>
    createRecord(request, reply, noteKind, async (write, id) => {
      const note = { ...parse(newNote, request.body), id, babyId: request.access.id, authorId: request.userId };
      checkNote(note, Date.now());
      await insertRow(write, noteKind, noteColumns(note));
      if (note.mediaKeys?.length) await setMediaUses(write, noteKind, note, note.mediaKeys, 'mediaKeys');
    }),
  );
  app.patch('/notes/:id', ofNote, (request) =>
    editRecord(request, noteKind, (write, row) => editNote(write, row, request.body)),
  );
  app.delete('/notes/:id', ofNote, (request, reply) => deleteRecord(request, reply, noteKind));

  app.put('/notes/:id/media/:key', ofNote, (request) => changeMedia(request, (keys) => [...keys, request.params.key]));
  app.delete('/notes/:id/media/:key', ofNote, (request) => changeMedia(request, without(request.params.key)));
}

export default { routes, kinds: [noteKind] };
