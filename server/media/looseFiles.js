// A file and its row cannot change in one step. So the database first notes the file as loose:
// before it is stored, and in the transaction that deletes its row. Only a noted file is ever
// removed, so an empty or wrong database, or another server's upload in hand, costs nothing.
import { randomUUID } from 'node:crypto';
import { rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { MINUTE_MS, toIso } from '#core/localTime.js';
import { writeState } from '../database/state.js';
import { inTransaction } from '../database/transaction.js';
import { inBatches } from '../records/familyWrite.js';
import { temporaryName, unlessGone } from './folders.js';
import { isListed } from './listedFiles.js';

const REMOVED_AT_ONCE = 100;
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

/** Deleting its mark locks a path, so the same file cannot be stored again between the check and the move. */
async function moveOut(transaction, settings, paths) {
  const moved = [];
  for (const each of paths) {
    if (!(await dueIn(transaction).where({ path: each }).delete()) || (await isListed(transaction, each))) continue;
    moved.push(await temporaryName(settings));
    await rename(path.join(settings.mediaDir, each), moved.at(-1)).catch(unlessGone);
  }
  return moved;
}

export async function removeLooseFiles(db, settings) {
  for (;;) {
    const paths = await dueIn(db).orderBy('removeAfter').limit(REMOVED_AT_ONCE).pluck('path');
    // Checked after reading: a backup that starts later cannot list any of these.
    if (!paths.length || (await holdsIn(db).where('value', '>', toIso(Date.now())).first())) return;
    const moved = await inTransaction(db, (transaction) => moveOut(transaction, settings, paths.sort()));
    await Promise.all(moved.map((name) => rm(name, { recursive: true, force: true })));
  }
}

/** Removes files, or a family's folder, once the write is committed. */
export async function removeAfterCommit(write, paths) {
  await markLoose(write.db, paths);
  write.afterCommit(() => removeLooseFiles(write.app.db, write.app.settings));
}
