// A file and its row cannot change in one step. So the database first notes the file as loose:
// before it is stored, and in the transaction that deletes its row. Only a noted file is ever
// removed, so an empty or wrong database, or another server's upload in hand, costs nothing.
import { randomUUID } from 'node:crypto';
import { mkdir, rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { MINUTE_MS, toIso } from '#core/localTime.js';
import { writeState } from '../database/state.js';
import { inTransaction } from '../database/transaction.js';
import { inBatches } from '../records/familyWrite.js';
import { temporaryName, unlessGone } from './folders.js';
import { listedAmong } from './listedFiles.js';

const REMOVED_AT_ONCE = 200;
const HOLD_PREFIX = 'filesHeldUntil.';
const HOLD_MS = 30 * MINUTE_MS;

/** After `graceMs` these paths are removed, unless the database lists them by then. */
export async function markLoose(db, paths, graceMs = 0) {
  const removeAfter = toIso(Date.now() + graceMs);
  for (const batch of inBatches([...new Set(paths)].sort())) {
    const rows = batch.map((each) => ({ path: each, removeAfter }));
    await db('looseFiles').insert(rows).onConflict('path').merge();
  }
}

export const unmarkLoose = (db, paths) => db('looseFiles').whereIn('path', paths).delete();

export const holdsIn = (db) => db('state').where('name', 'like', `${HOLD_PREFIX}%`);

/** No process removes a file while `work` runs. The hold lapses by itself if this one is killed. */
export async function holdingFiles(db, work) {
  const name = HOLD_PREFIX + randomUUID();
  const renew = () => writeState(db, name, toIso(Date.now() + HOLD_MS));
  await renew();
  const renewing = setInterval(() => renew().catch(() => {}), MINUTE_MS);
  try {
    return await work();
  } finally {
    clearInterval(renewing);
    await holdsIn(db)
      .where((ours) => ours.where({ name }).orWhere('value', '<', toIso(Date.now())))
      .delete();
  }
}

const dueIn = (db) => db('looseFiles').where('removeAfter', '<=', toIso(Date.now()));

/** The marks stay locked until the files are out, so none can be stored again between the check and the move. */
async function moveOut(transaction, { mediaDir }, paths, bin) {
  const locked = await dueIn(transaction)
    .whereIn('path', paths)
    .update({ removeAfter: toIso(0) }, ['path']);
  const marked = locked.map((row) => row.path);
  const listed = await listedAmong(transaction, marked);
  const move = (each, index) => rename(path.join(mediaDir, each), path.join(bin, String(index))).catch(unlessGone);
  const moves = await Promise.allSettled(marked.filter((each) => !listed.includes(each)).map(move));
  for (const { reason } of moves) if (reason) throw reason;
  await unmarkLoose(transaction, marked);
}

/** Resolves to false if files are being held. It asks only now: a backup that starts later cannot list these. */
async function removeMarked(db, settings, paths) {
  if (await holdsIn(db).where('value', '>', toIso(Date.now())).first()) return false;
  const bin = await temporaryName(settings);
  await mkdir(bin);
  try {
    await inTransaction(db, (transaction) => moveOut(transaction, settings, paths, bin));
  } finally {
    await rm(bin, { recursive: true, force: true });
  }
  return true;
}

export async function removeLooseFiles(db, settings, signal) {
  while (!signal?.aborted) {
    const paths = await dueIn(db).orderBy('removeAfter').limit(REMOVED_AT_ONCE).pluck('path');
    if (!paths.length || !(await removeMarked(db, settings, paths))) return;
  }
}

/** The database emits this when a write has left more files than its reply should wait for. */
export const MANY_LOOSE = 'manyLooseFiles';

const looseIn = new WeakMap();

/** Removes files, or a family's folder, once the write is committed. */
export async function removeAfterCommit(write, paths) {
  await markLoose(write.db, paths);
  if (looseIn.has(write)) return void looseIn.get(write).push(...paths);
  const { db, settings } = write.app;
  const all = [...paths];
  looseIn.set(write, all);
  write.afterCommit(async () => (all.length > REMOVED_AT_ONCE ? db.emit(MANY_LOOSE) : removeMarked(db, settings, all)));
}
