import { createTurns } from '../turns.js';

const inTurn = createTurns();

/**
 * Runs `work(db)` in a transaction: the one that `db` is already in, or else a new one. Every write goes through here.
 * On PostgreSQL, those that name the same `lock` wait for it here, where they hold none of the pool's connections.
 */
export async function inTransaction(db, work, lock) {
  if (db.isTransaction) return work(db);
  if (db.userParams.sqlite) return db.userParams.sqlite.transact(work);
  const transact = () => db.transaction(async (transaction) => work(transaction));
  return lock ? inTurn(lock, transact) : transact();
}
