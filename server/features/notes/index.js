import { blankable, object, parse, text } from '#core/fields.js';
import { LIMITS } from '#core/limits.js';
import { checkNote, noteFields } from '#core/notes/schema.js';
import { timeZone } from '#core/zones.js';
import { membersOf } from '../../platform/http/access.js';
import { wholeList } from '../../platform/http/paging.js';
import { releaseMedia, setMediaUses } from '../media/uses.js';
import { babyKind } from '../../platform/records/kinds.js';
import {
  createRecord,
  deleteRecord,
  insertRow,
  loadRecord,
  readRecord,
  requireAuthorOrOwner,
  updateRow,
  withRow,
} from '../../platform/records/writes.js';
import { checkNoteBaby } from './baby.js';
import { editNote } from './edits.js';
import { findSameFirst, firstsOf, joinFirst, noteOrJoinedFirst } from './firsts.js';
import { noteKind, without } from './kind.js';
import { feedPage, latestNotes } from './queries.js';
import { noteColumns, presentNote } from './rows.js';

const newNote = noteFields.extend({ timeZone });
const mediaEdit = noteFields.pick({ mediaKeys: true });
const feedQuery = object({
  cursor: blankable(text('The cursor', 100)),
  category: blankable(noteFields.shape.category),
  q: blankable(text('A search', LIMITS.searchLength)),
});

/** Attaching or detaching a file is not an edit, so it neither beats one nor loses to one. */
const changeMedia = (request, change) =>
  withRow(request, noteOrJoinedFirst, async (write, row) => {
    const isRepeatedFirst = row.id !== request.access.id;
    if (!isRepeatedFirst || request.method !== 'PUT') requireAuthorOrOwner(write, noteKind, row);
    const { mediaKeys } = parse(mediaEdit, { mediaKeys: [...new Set(change(presentNote(row).mediaKeys))] });
    await setMediaUses(write, noteKind, row, mediaKeys, 'mediaKeys');
    if (isRepeatedFirst) await releaseMedia(write, { recordId: request.access.id });
    await updateRow(write, noteKind, row, { mediaKeys: JSON.stringify(mediaKeys) });
    return loadRecord(write, noteKind, row.id);
  });

async function routes(app) {
  const [ofBaby, ofNote] = [membersOf(babyKind, 'babyId'), membersOf(noteKind)];

  app.get('/notes', ofBaby, ({ access, query }) => feedPage(app.db, access.id, parse(feedQuery, query)));
  app.get('/notes/latest', ofBaby, async ({ access }) => wholeList(await latestNotes(app.db, access.id)));
  app.get('/notes/firsts', ofBaby, async ({ access }) => wholeList(await firstsOf(app.db, access.id)));
  app.get('/notes/:id', ofNote, (request) => readRecord(request, noteKind));

  app.post('/notes', ofBaby, (request, reply) =>
    createRecord(request, reply, noteOrJoinedFirst, async (write, id) => {
      const note = { ...parse(newNote, request.body), id, babyId: request.access.id, authorId: request.userId };
      checkNote(note, Date.now());
      await checkNoteBaby(write, note);
      const first = await findSameFirst(write.db, note);
      if (first) return joinFirst(write, first, note);
      await insertRow(write, noteKind, noteColumns(note));
      if (note.mediaKeys?.length) await setMediaUses(write, noteKind, note, note.mediaKeys, 'mediaKeys');
    }),
  );
  app.patch('/notes/:id', ofNote, editNote);
  app.delete('/notes/:id', ofNote, (request, reply) => deleteRecord(request, reply, noteKind));

  app.put('/notes/:id/media/:key', ofNote, (request) => changeMedia(request, (keys) => [...keys, request.params.key]));
  app.delete('/notes/:id/media/:key', ofNote, (request) => changeMedia(request, without(request.params.key)));
}

export default { routes, kinds: [noteKind] };
