// A first is a milestone note that names a skill, and a baby has one for each skill. Two members may mark the same one
// offline. The second note then joins the first, and its id leads there, so that a photo on its way finds its place.
import { parse } from '#core/fields.js';
import { noteFields } from '#core/notes/schema.js';
import { prepared } from '../../platform/database/prepared.js';
import { conflict } from '../../platform/http/errors.js';
import { shownIn } from '../../platform/records/hidden.js';
import { updateRow } from '../../platform/records/writes.js';
import { setMediaUses } from '../media/uses.js';
import { noteKind } from './kind.js';
import { noteColumns, presentNote } from './rows.js';

const joinedFields = noteFields.pick({ text: true, mediaKeys: true });

const findMilestones = prepared((db, { babyId }) =>
  shownIn(db, 'notes')
    .where({ babyId, category: 'milestone' })
    .whereNotNull('details')
    .orderBy('occurredAt', 'desc')
    .orderBy('id', 'desc'),
);

const skillOf = ({ category, details }) => category === 'milestone' && details?.skillId;

export const firstsOf = async (db, babyId) => (await findMilestones(db, { babyId })).map(presentNote).filter(skillOf);

/** The baby's other note about the same skill, if `note` is a first and there is one. */
export async function findSameFirst(db, note) {
  if (!skillOf(note)) return undefined;
  return (await firstsOf(db, note.babyId)).find((other) => other.id !== note.id && skillOf(other) === skillOf(note));
}

export async function requireOnlyFirst(db, note) {
  if (await findSameFirst(db, note))
    throw conflict('first_exists', 'That first already has a note.', 'details.skillId');
}

/** Adds the words and files of `repeat` to `first`, which keeps its date and author. */
export async function joinFirst(write, first, repeat) {
  const joined = parse(joinedFields, {
    text: first.text.includes(repeat.text ?? '') ? first.text : `${first.text}\n${repeat.text}`,
    mediaKeys: [...new Set([...first.mediaKeys, ...(repeat.mediaKeys ?? [])])],
  });
  await setMediaUses(write, noteKind, first, joined.mediaKeys, 'mediaKeys');
  await updateRow(write, noteKind, first, noteColumns({ ...first, ...joined }));
  await write.db('repeatedFirsts').insert({ id: repeat.id, babyId: first.babyId, noteId: first.id });
  await write.changed(noteKind, repeat);
}

async function find(db, { ids }) {
  const rows = await noteKind.rows.find(db, { ids });
  return rows.length ? rows : db('notes').whereIn('id', db('repeatedFirsts').whereIn('id', ids).select('noteId'));
}

/** Notes, read so that the id of a repeat finds the first that it joined. Never for an edit or a deletion. */
export const noteOrJoinedFirst = {
  ...noteKind,
  rows: { ...noteKind.rows, find },
  load: async (db, ids) => (await find(db, { ids })).map(presentNote),
};
