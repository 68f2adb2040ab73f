// What goes with a baby, a family or an author. Each function erases one batch, and resolves to true if more remain.
import { ERASED_PER_BATCH } from '../../platform/database/bulk.js';
import { babyKind, familyKind } from '../../platform/records/kinds.js';
import { deleteRows } from '../../platform/records/writes.js';

const kindsOf = ({ app }) => Object.values(app.kinds);
const batchOf = ({ db }, table, filter) => db(table).where(filter).limit(ERASED_PER_BATCH);

async function eraseRows(write, { table, key }, filter) {
  const keys = batchOf(write, table, filter).select(key);
  return (await write.db(table).whereIn(key, keys).delete()) >= ERASED_PER_BATCH;
}

async function eraseRecords(write, kind, filter) {
  const rows = await batchOf(write, kind.table, filter);
  const ids = rows.map(({ id }) => id);
  for (const dependent of kind.dependents ?? []) {
    if (await eraseRows(write, dependent, (theirs) => theirs.whereIn(dependent.column, ids))) return true;
  }
  await deleteRows(write, kind, rows);
  return rows.length === ERASED_PER_BATCH;
}

async function unattributeRecords(write, kind, filter) {
  const rows = await batchOf(write, kind.table, filter);
  for (const { id } of rows) await kind.rows.update(write.db, { id, [kind.author.column]: null });
  await write.changed(kind, rows);
  return rows.length === ERASED_PER_BATCH;
}

async function baby(write, babyId) {
  for (const kind of kindsOf(write).filter(({ ofBaby }) => ofBaby)) {
    if (await eraseRecords(write, kind, { babyId })) return true;
  }
  if ((await write.runHooks('babyDeleting', { id: babyId })).includes(true)) return true;
  return eraseRecords(write, babyKind, { id: babyId });
}

async function family(write, familyId) {
  // The babies come last, or their records would all go at once, by cascade.
  const others = kindsOf(write).filter(({ name }) => name !== familyKind.name && name !== babyKind.name);
  for (const kind of [...others, babyKind]) if (await eraseRecords(write, kind, { familyId })) return true;
  if (await eraseRows(write, { table: 'changes', key: 'recordId' }, { familyId, deleted: true })) return true;
  await write.runHooks('familyDeleting');
  const { ownerId: standInId } = await write.db('families').where({ id: familyId }).first();
  await write.db('families').where({ id: familyId }).delete();
  await write.db('users').where({ id: standInId }).delete();
  return false;
}

async function author(write, userId) {
  for (const kind of kindsOf(write).filter((each) => each.author)) {
    const withdraw = kind.author.onAccountDeletion === 'delete' ? eraseRecords : unattributeRecords;
    if (await withdraw(write, kind, { familyId: write.familyId, [kind.author.column]: userId })) return true;
  }
  return false;
}

export const eraseBatchOf = { baby, family, author };
