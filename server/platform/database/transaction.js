/**
 * Like `db.transaction`, but throws what `work` threw. On a full disk SQLite rolls back by itself,
 * so knex's own rollback fails, and that error would hide the cause.
 */
export async function inTransaction(db, work) {
  let cause;
  const noteCause = (error) => Promise.reject((cause = error));
  return db
    .transaction((transaction) => Promise.resolve(work(transaction)).catch(noteCause))
    .catch((error) => Promise.reject(cause ?? error));
}
