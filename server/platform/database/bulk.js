import { setTimeout as pause } from 'node:timers/promises';
import { isSqlite } from './open.js';
import { prepared } from './prepared.js';

/** Few enough rows for one statement, and for one write that nobody should have to wait for. */
export const ROWS_PER_BATCH = 200;
/** Fewer, since a deletion visits every index at scattered places, and takes photos along. */
export const ERASED_PER_BATCH = 50;

const REST_MS = 1;
const PAGES_PER_CHECKPOINT = 300;

/**
 * Lets other families in after one batch of a large job. Left alone, SQLite would copy a thousand pages from its log
 * into its file at once, in the middle of somebody's commit.
 */
export async function restAfterBatch(db) {
  await pause(REST_MS);
  const checkpoint = (mode) => db.userParams.sqlite.reader().run(`pragma wal_checkpoint(${mode})`).rows[0];
  if (!isSqlite(db) || checkpoint('noop').log < PAGES_PER_CHECKPOINT) return;
  checkpoint('passive');
  await pause(REST_MS);
}

export const inBatches = (items) =>
  Array.from({ length: Math.ceil(items.length / ROWS_PER_BATCH) }, (_, batch) =>
    items.slice(batch * ROWS_PER_BATCH, (batch + 1) * ROWS_PER_BATCH),
  );

/** `build(db, rows)` is an insert. SQLite takes rows quickest one by one, and PostgreSQL many at once. */
export function preparedInsert(build) {
  const insertOne = prepared(build);
  return async (db, rows) => {
    if (isSqlite(db) || rows.length === 1) for (const row of rows) await insertOne(db, row);
    else for (const batch of inBatches(rows)) await build(db, batch);
  };
}
