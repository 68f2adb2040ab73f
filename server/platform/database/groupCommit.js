import { setImmediate as nextTurn } from 'node:timers/promises';
import knex from 'knex';
import { isSqlite } from './open.js';
import { prepared } from './prepared.js';
import { SqliteClient } from './SqliteClient.js';
import { inTransaction } from './transaction.js';

const MOST_PER_COMMIT = 32;

const statement = (sql) => prepared((db) => db.raw(sql));
const [begin, commit] = ['begin immediate', 'commit'].map(statement);
const [mark, undo, release] = ['savepoint', 'rollback to', 'release'].map((verb) => statement(`${verb} one_write`));

/** Like `db.transaction`, without building a new knex each time, which was a tenth of a save's work. */
function createTransactions({ client }) {
  let held;
  const transaction = knex({ client: SqliteClient, useNullAsDefault: true });
  transaction.client = Object.assign(Object.create(client), {
    transacting: true,
    acquireConnection: async () => held ?? Promise.reject(new Error('The write is already complete.')),
    releaseConnection: async () => {},
  });
  return async (work) => {
    const connection = (held = await client.acquireConnection());
    try {
      await begin(transaction);
      const result = await work(transaction);
      await commit(transaction);
      return result;
    } catch (error) {
      if (connection.inTransaction) connection.exec('rollback');
      throw error;
    } finally {
      held = null;
      client.releaseConnection(connection);
    }
  };
}

// After an error of its own, such as a full disk, SQLite may have undone the whole transaction.
const endsTransaction = (error) => String(error.code).startsWith('SQLITE_');

/** Runs each write in its own savepoint, and resolves to a function per write that answers its caller. */
async function runTogether(transaction, writes) {
  if (writes.length === 1) {
    const result = await writes[0].work(transaction);
    return [() => writes[0].resolve(result)];
  }
  const answers = [];
  for (const { work, resolve, reject } of writes) {
    await mark(transaction);
    try {
      const result = await work(transaction);
      answers.push(() => resolve(result));
    } catch (error) {
      if (endsTransaction(error)) throw error;
      await undo(transaction);
      answers.push(() => reject(error));
    }
    await release(transaction);
  }
  return answers;
}

/**
 * Returns `transact(work)`. On SQLite, writes that arrive together share one flush to disk, which is
 * most of a write's cost. None is answered before that flush. PostgreSQL does this by itself.
 */
export function createGroupCommit(db) {
  if (!isSqlite(db)) return (work) => inTransaction(db, work);
  const inOneCommit = createTransactions(db);
  const queue = [];
  let isCommitting = false;

  async function commitQueue() {
    isCommitting = true;
    while (queue.length) {
      await nextTurn();
      const writes = queue.splice(0, MOST_PER_COMMIT);
      await inOneCommit((transaction) => runTogether(transaction, writes)).then(
        (answers) => answers.forEach((answer) => answer()),
        (error) => writes.forEach(({ reject }) => reject(error)),
      );
    }
    isCommitting = false;
  }

  return (work) =>
    new Promise((resolve, reject) => {
      queue.push({ work, resolve, reject });
      if (!isCommitting) commitQueue();
    });
}
