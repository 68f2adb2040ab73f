import { conflict } from '../http/errors.js';

/** Refuses `adding` more records like `row` if that would pass their kind's `limit`. */
export async function requireWithinLimit(write, { limit, table, plural }, row, adding = 1) {
  if (!limit) return;
  const { most, per, code = 'too_many' } = limit;
  const theirs = per === 'baby' ? { babyId: row.babyId } : { familyId: write.familyId };
  const { count } = await write.db(table).where(theirs).count({ count: '*' }).first();
  if (Number(count) + adding <= most) return;
  throw conflict(code, `A ${per} can have at most ${most.toLocaleString('en')} ${plural}.`);
}
