import { setImmediate as nextTurn, setTimeout as pause } from 'node:timers/promises';
import pLimit from 'p-limit';

const MOST_PER_COMMIT = 32;
const LOCK_RETRY_MS = 10;
const LONGEST_WAIT_MS = 10_000;

// knex's `begin` takes no lock. A statement that could write does.
const TAKE_LOCK = 'delete from state where false';

/**
 * Returns `transact(work)` for SQLite. Writes that arrive together share one flush to disk, which is
 * most of a write's cost. None is answered before that flush. PostgreSQL does this by itself.
 */
export function createGroupCommit(db, sqlite) {
  const oneAtATime = pLimit(1);
  const waiting = [];

  /** Each write has a savepoint, so that its failure is its own. Resolves to a function that answers its caller. */
  async function runApart(transaction, { work, resolve, reject }) {
    const { run, connection } = sqlite.writer;
    run('savepoint one_write');
    try {
      const result = await work(transaction);
      run('release one_write');
      return () => resolve(result);
    } catch (error) {
      // On a full disk, SQLite may have undone the whole transaction.
      if (!connection.inTransaction) {
        // Gives knex something to roll back, or its own error would hide this one.
        run('begin');
        throw error;
      }
      run('rollback to one_write');
      return () => reject(error);
    }
  }

  async function commit(writes, deadline) {
    try {
      return await db.transaction(async (transaction) => {
        sqlite.writer.runUnlessLocked(TAKE_LOCK);
        const answers = [];
        for (const write of writes) answers.push(await runApart(transaction, write));
        return answers;
      });
    } catch (error) {
      const mayRetry = /^SQLITE_BUSY/.test(error.code) && performance.now() < deadline;
      if (!mayRetry) return writes.map((write) => () => write.reject(error));
      await pause(LOCK_RETRY_MS);
      return commit(writes, deadline);
    }
  }

  async function commitWaiting() {
    if (!waiting.length) return;
    await nextTurn();
    const writes = waiting.splice(0, MOST_PER_COMMIT);
    for (const answer of await commit(writes, writes.at(-1).since + LONGEST_WAIT_MS)) answer();
  }

  return (work) =>
    new Promise((resolve, reject) => {
      waiting.push({ work, resolve, reject, since: performance.now() });
      oneAtATime(commitWaiting);
    });
}
