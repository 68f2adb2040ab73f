// A file and its row cannot change in one step. So the database first notes the file as loose:
// before it is stored, and in the transaction that deletes its row. Only a noted file is ever
// removed, so an empty or wrong database, or another server's upload in hand, costs nothing.
import { randomUUID } from 'node:crypto';
import { rename } from 'node:fs/promises';
import path from 'node:path';
import { MINUTE_MS, toIso } from '#core/localTime.js';
import { inBatches } from '../database/bulk.js';
import { writeState } from '../database/state.js';
import { inTransaction } from '../database/transaction.js';
import { unlessGone } from './disk.js';

const REMOVED_AT_ONCE = 100;
const HOLD_PREFIX = 'filesHeldUntil.';
const HOLD_MS = 30 * MINUTE_MS;

export const holdsIn = (db) => db('state').where('name', 'like', `${HOLD_PREFIX}%`);
const dueIn = (db) => db('looseFiles').where('removeAfter', '<=', toIso(Date.now()));

async function markLoose(db, names, graceMs) {
  const removeAfter = toIso(Date.now() + graceMs);
  for (const batch of inBatches([...new Set(names)].sort())) {
    const rows = batch.map((name) => ({ path: name, removeAfter }));
    await db('looseFiles').insert(rows).onConflict('path').merge();
  }
}

export function createRemoval({ db, incoming, pathOf, list }) {
  const looseIn = new WeakMap();

  /** The marks stay locked until the files are out, so none can be stored again between the check and the move. */
  async function moveOut(transaction, names, bin) {
    const locked = await dueIn(transaction)
      .whereIn('path', names)
      .update({ removeAfter: toIso(0) }, ['path']);
    const marked = locked.map((row) => row.path);
    const listed = await list(transaction, marked);
    const move = (name, index) => rename(pathOf(name), path.join(bin, String(index))).catch(unlessGone);
    const moves = await Promise.allSettled(marked.filter((name) => !listed.has(name)).map(move));
    for (const { reason } of moves) if (reason) throw reason;
    await transaction('looseFiles').whereIn('path', marked).delete();
  }

  /** Resolves to false if files are being held. It asks only now: a backup that starts later cannot list these. */
  async function removeMarked(names) {
    if (await holdsIn(db).where('value', '>', toIso(Date.now())).first()) return false;
    await incoming.use((bin) => inTransaction(db, (transaction) => moveOut(transaction, names, bin)));
    return true;
  }

  return {
    /** After `graceMs` these files are removed, unless the database lists them by then. */
    removeUnlessListed: (names, graceMs) => inTransaction(db, (transaction) => markLoose(transaction, names, graceMs)),

    /** Removes files, or a family's folder, once the write is committed. Its reply waits only for a few. */
    async removeAfterCommit(write, names) {
      await markLoose(write.db, names, 0);
      if (looseIn.has(write)) return void looseIn.get(write).push(...names);
      const all = [...names];
      looseIn.set(write, all);
      write.afterCommit(async () => (all.length > REMOVED_AT_ONCE ? write.app.upkeep.soon() : removeMarked(all)));
    },

    /** No process removes a file while `work` runs. The hold lapses by itself if this one is killed. */
    async holding(work) {
      const name = HOLD_PREFIX + randomUUID();
      const renew = () => writeState(db, name, toIso(Date.now() + HOLD_MS));
      await renew();
      const renewing = setInterval(() => renew().catch(() => {}), MINUTE_MS);
      try {
        return await work();
      } finally {
        clearInterval(renewing);
        const isOver = (holds) => holds.where({ name }).orWhere('value', '<', toIso(Date.now()));
        await inTransaction(db, (writing) => holdsIn(writing).where(isOver).delete());
      }
    },

    /** Removes the files that are due, and what a killed process left behind. */
    async tidy(signal) {
      await incoming.clearAbandoned();
      while (!signal?.aborted) {
        const names = await dueIn(db).orderBy('removeAfter').limit(REMOVED_AT_ONCE).pluck('path');
        if (!names.length || !(await removeMarked(names))) return;
      }
    },
  };
}
