// An import is stored and undone in quiet batches, and phones then fetch their screens afresh, once.
import { randomUUID } from 'node:crypto';
import { NOTHING_ADDED, presentAdded, withEntries } from '#core/imports/report.js';
import { preparedInsert, ROWS_PER_BATCH } from '../../platform/database/bulk.js';
import { gone } from '../../platform/http/errors.js';
import { writeBatchInFamily, writeInFamily } from '../../platform/records/familyWrite.js';
import { defineKind } from '../../platform/records/kinds.js';
import { requireWithinLimit } from '../../platform/records/limits.js';
import { deleteRows, insertRow, updateRow } from '../../platform/records/writes.js';
import { findSameFirst } from '../notes/firsts.js';
import { noteColumns } from '../notes/rows.js';

export const importKind = defineKind({
  name: 'import',
  table: 'imports',
  present: ({ sources, added, ...row }) => ({
    ...row,
    sources: sources.split(','),
    ...presentAdded(JSON.parse(added)),
  }),
  ofBaby: true,
  author: { column: 'authorId', onAccountDeletion: 'delete' },
  dependents: [{ table: 'importedEntries', column: 'importId', key: 'id' }],
});

const COLUMNS_OF = {
  note: noteColumns,
  measurement: ({ date, weightKg = null, heightCm = null, headCm = null }) => ({ date, weightKg, heightCm, headCm }),
};

const rememberEntries = preparedInsert((db, rows) => db('importedEntries').insert(rows));

/** UUIDs that count up. Random ones would scatter each batch over every index, which slows as the indexes grow. */
function idsInOrder() {
  const stem = randomUUID().slice(0, -6);
  let count = 0;
  return () => stem + (count++).toString(16).padStart(6, '0');
}

/** Runs `job`, and tells phones of whatever it got done. */
async function thenResetPhones(app, { familyId }, job) {
  try {
    return await job();
  } finally {
    await writeInFamily(app, { familyId }, (write) => write.resetPhones());
  }
}

/** An import that was cut short is carried on, so that it can still be undone as one. */
async function openImport(write, babyId, files) {
  const [known, progress] = [
    { babyId, sources: files.sources.join(), status: 'importing' },
    { rows: files.rows, rowsDone: 0 },
  ];
  const unfinished = await write.db(importKind.table).where(known).first();
  if (unfinished) await updateRow(write, importKind, unfinished, progress);
  const first = { ...known, ...progress, authorId: write.viewer.userId, added: JSON.stringify(NOTHING_ADDED) };
  return (unfinished ?? (await insertRow(write, importKind, first))).id;
}

async function storeBatch(write, importId, nextId, { fresh, ended }, rowsRead) {
  const { app, db, familyId, now } = write;
  const [stored] = await importKind.rows.find(db, { ids: [importId] });
  if (!stored || stored.status === 'undoing') throw gone(importKind.label);
  const { babyId } = stored;
  const entries = fresh.map((entry) => Object.assign(entry, { id: nextId() }));
  const common = { familyId, babyId, authorId: write.viewer.userId, createdAt: now, updatedAt: now };

  // A baby has one first for each skill, so another comes in as a plain milestone.
  for (const { fields } of fresh.filter((entry) => entry.fields.details?.skillId))
    if (await findSameFirst(db, { babyId, ...fields })) fields.details = null;

  for (const [name, columnsOf] of Object.entries(COLUMNS_OF)) {
    const rows = entries
      .filter(({ kind }) => kind === name)
      .map(({ id, fields }) => Object.assign({ id }, common, columnsOf(fields)));
    if (!rows.length) continue;
    await requireWithinLimit(write, app.kinds[name], common, rows.length);
    await app.kinds[name].rows.insertMany(db, rows);
    await write.changed(app.kinds[name], rows);
  }
  await rememberEntries(
    db,
    entries.map(({ id, slot, version }) => ({ id, importId, babyId, slot, version })),
  );
  for (const { note, version } of ended) {
    await updateRow(write, app.kinds.note, note, noteColumns(note));
    await db('importedEntries').where({ id: note.id }).update({ version });
  }
  const added = JSON.stringify(withEntries(JSON.parse(stored.added), fresh));
  await updateRow(write, importKind, stored, { added, rowsDone: Math.min(stored.rowsDone + rowsRead, stored.rows) });
}

/** `steps` are `{ sift(db), rows }`. Each is sifted with the family locked, so two imports at once add nothing twice. */
export const storeImport = (app, access, files, steps) =>
  thenResetPhones(app, access, async () => {
    const inBatch = (work) => writeBatchInFamily(app, access, work);
    const [id, nextId] = [await inBatch((write) => openImport(write, access.id, files)), idsInOrder()];
    for await (const { sift, rows } of steps) {
      // A small ZIP can become hundreds of megabytes of records.
      await app.files.requireRoom();
      await inBatch(async (write) => storeBatch(write, id, nextId, await sift(write.db), rows));
    }
    await inBatch(({ db }) => db(importKind.table).where({ id, status: 'importing' }).update({ status: 'done' }));
    return id;
  });

/** Resolves to true once nothing is left. */
async function undoBatch(write, importId) {
  const { app, db } = write;
  const [stored] = await importKind.rows.find(db, { ids: [importId] });
  const ids = await db('importedEntries').where({ importId }).limit(ROWS_PER_BATCH).pluck('id');
  if (!ids.length) return deleteRows(write, importKind, [stored]).then(() => true);
  await updateRow(write, importKind, stored, { status: 'undoing' });
  for (const kind of Object.keys(COLUMNS_OF).map((name) => app.kinds[name])) {
    // A photo that was added here would go with its note, and no file could bring it back.
    const rows = (await kind.rows.find(db, { ids })).filter(({ mediaKeys = '[]' }) => mediaKeys === '[]');
    await deleteRows(write, kind, rows);
  }
  await db('importedEntries').whereIn('id', ids).delete();
  return false;
}

export const undoImport = (app, access) =>
  thenResetPhones(app, access, async () => {
    while (!(await writeBatchInFamily(app, access, (write) => undoBatch(write, access.id))));
  });
