// A record's latest edits, in the order they were made, so that one which arrives late can take its place among them.
// Each is `{ id, editedAt, viewer, names, superseded }`: which fields it set, and not to what.
import { prepared } from '../database/prepared.js';

const EDITS_KEPT = 100;

const find = prepared((db, { recordId }) => db('editHistories').where({ recordId }).first());
const store = prepared((db, row) => db('editHistories').insert(row).onConflict('recordId').merge());

export const deleteHistories = prepared((db, { ids }) => db('editHistories').whereIn('recordId', ids).delete());

/** `{ edits, completeSince }`. What was edited before `completeSince` is not known. */
export async function readHistory(db, row) {
  const found = await find(db, { recordId: row.id });
  return found ? { ...found, edits: JSON.parse(found.edits) } : { edits: [], completeSince: row.editedAt };
}

export const writeHistory = (db, row, { edits, completeSince }) =>
  store(db, {
    recordId: row.id,
    familyId: row.familyId,
    babyId: row.babyId ?? null,
    completeSince: edits.at(-EDITS_KEPT - 1)?.editedAt ?? completeSince,
    edits: JSON.stringify(edits.slice(-EDITS_KEPT)),
  });
