import { LIMITS } from '#core/limits.js';
import { preparedInsert } from '../database/bulk.js';
import { prepared } from '../database/prepared.js';
import { shownBabies, shownIn } from './hidden.js';

const queriesOn = (table) => ({
  find: prepared((db, { ids }) => db(table).whereIn('id', ids)),
  insert: prepared((db, row) => db(table).insert(row)),
  insertMany: preparedInsert((db, rows) => db(table).insert(rows)),
  update: prepared((db, { id, ...columns }) => db(table).where({ id }).update(columns)),
  delete: prepared((db, { ids }) => db(table).whereIn('id', ids).delete()),
});

/**
 * A kind of family record.
 * - `name` and `label`: in the change feed and in messages. `plural` is for deletion summaries, and `counted` narrows their rows.
 * - `present(row)`: the record as the API returns it.
 * - `load(db, ids, viewer, app)`: overrides reading, to join tables or to leave out what the viewer may not see.
 * - `ofBaby`: rows have a `babyId` and go when the baby is deleted.
 * - `limit`: `{ most, per: 'family' | 'baby' }`, which `insertRow` enforces.
 * - `dependents`: `[{ table, column, key }]`, for tables with many rows for each record, which are erased in batches.
 * - `author`: `{ column, onAccountDeletion: 'delete' | 'unattribute' }`.
 * - `diary`: `{ section, dateColumn, orderBy }`, or `{ section, onDay, datesBetween }` with its own queries.
 * - `beforeDelete(write, rows)`: runs before rows of this kind are deleted by id.
 * - `dropMedia(write, id, key)`: forgets a photo or video that was deleted from the album.
 */
export function defineKind({ present = (row) => row, ...kind }) {
  const { table, author } = kind;
  const rows = queriesOn(table);
  const findShown = prepared((db, { ids }) => shownIn(db, table, author.column).whereIn('id', ids));
  const find = author?.onAccountDeletion === 'delete' ? findShown : rows.find;
  const load = async (db, ids) => (await find(db, { ids })).map(present);
  return { label: kind.name, present, load, rows, ...kind };
}

export const familyKind = defineKind({
  name: 'family',
  table: 'families',
  load: async (db, ids) => ids.map((id) => ({ id })),
});

export const babyKind = defineKind({
  name: 'baby',
  plural: 'babies',
  table: 'babies',
  limit: { most: LIMITS.familyBabies, per: 'family', code: 'too_many_babies' },
});

/** These families' babies, oldest record first. */
export const babiesOf = (db, familyIds) => shownBabies(db).whereIn('familyId', familyIds).orderBy('createdAt');
