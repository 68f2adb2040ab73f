import { searchTextOf } from '#core/notes/search.js';

export { down } from '../schema.js';

const NOTES_PER_BATCH = 2000;

/** Makes stored notes findable by their titles, and without accents. */
export async function up(db) {
  const notesAfter = (id) =>
    db('notes').where('id', '>', id).orderBy('id').limit(NOTES_PER_BATCH).select('id', 'category', 'details', 'text');

  for (let notes = await notesAfter(''); notes.length; notes = await notesAfter(notes.at(-1).id)) {
    // Most notes have only a title, so a few updates cover a batch.
    const idsByText = new Map();
    for (const note of notes) {
      const searchText = searchTextOf({ ...note, details: JSON.parse(note.details) });
      if (!idsByText.has(searchText)) idsByText.set(searchText, []);
      idsByText.get(searchText).push(note.id);
    }
    for (const [searchText, ids] of idsByText) await db('notes').whereIn('id', ids).update({ searchText });
  }
}
