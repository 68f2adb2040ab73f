import { defineKind } from '../../platform/records/kinds.js';
import { updateRow } from '../../platform/records/writes.js';
import { noteDatesBetween, notesOnDay } from './queries.js';
import { presentNote } from './rows.js';

export const without = (key) => (keys) => keys.filter((other) => other !== key);

export const noteKind = defineKind({
  name: 'note',
  plural: 'notes',
  table: 'notes',
  present: presentNote,
  ofBaby: true,
  actions: ['timer'],
  author: { column: 'authorId', onAccountDeletion: 'delete' },
  diary: { section: 'notes', onDay: notesOnDay, datesBetween: noteDatesBetween },
  async dropMedia(write, id, key) {
    const [note] = (await noteKind.rows.find(write.db, { ids: [id] })).map(presentNote);
    await updateRow(write, noteKind, note, { mediaKeys: JSON.stringify(without(key)(note.mediaKeys)) });
  },
});
