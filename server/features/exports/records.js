import { setImmediate as letOthersIn } from 'node:timers/promises';
import { inBatches, ROWS_PER_BATCH } from '../../platform/database/bulk.js';

// Kinds without a limit are walked along an index. The others' ids are few enough to list at once.
const WALKED_BY = { note: 'occurredAt', media: 'takenAt' };

async function* idBatches(db, kind, scope) {
  const column = WALKED_BY[kind.name];
  const rows = () => db(kind.table).where(scope);
  if (!column)
    return yield* inBatches(
      await rows()
        .orderBy([kind.diary?.dateColumn ?? 'createdAt', 'id'])
        .pluck('id'),
    );
  for (let last = { [column]: '', id: '' }; last;) {
    const batch = await rows()
      .whereRaw('(??, id) > (?, ?)', [column, last[column], last.id])
      .orderBy([column, 'id'])
      .limit(ROWS_PER_BATCH)
      .select(column, 'id');
    if ((last = batch.at(-1))) yield batch.map(({ id }) => id);
  }
}

/** Batches of the ids of a family's records of one kind, oldest first. */
export async function* idsOf({ app, family }, kind) {
  const scopes = kind.ofBaby ? family.babies.map(({ id }) => ({ babyId: id })) : [{ familyId: family.id }];
  for (const scope of scopes) {
    for await (const ids of idBatches(app.db, kind, scope)) yield letOthersIn(ids);
  }
}

/** The same as records, as far as their kind lets the viewer see them. */
export async function* recordsOf(source, kind) {
  const { app, viewer } = source;
  for await (const ids of idsOf(source, kind)) {
    const records = new Map((await kind.load(app.db, ids, viewer, app)).map((record) => [record.id, record]));
    if (records.size) yield ids.flatMap((id) => records.get(id) ?? []);
  }
}
