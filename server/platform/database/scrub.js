// Takes what was deleted out of SQLite's files. `secure_delete` zeroes a deleted row, but older pages stay in the
// write-ahead log, and a few rows in a thousand have left a copy where a page was rearranged. Only rebuilding the
// file removes those. Writes wait for a rebuild, so it is rare: within a day of an erasure, else within a month.
import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import pLimit from 'p-limit';
import { DAY_MS, toIso } from '#core/localTime.js';
import { isSqlite } from './open.js';
import { prepared } from './prepared.js';
import { readState, writeState } from './state.js';
import { inTransaction } from './transaction.js';

const DUE = 'rebuildAfter';
const UNDER_WAY = toIso(0);
const [DAYS_AFTER_DELETION, DAYS_AFTER_ERASURE] = [30, 1];
const QUICKLY_REBUILT_BYTES = 8e6;
const BYTES_IN_USE = `select (page_count - freelist_count) * page_size as bytes
  from pragma_page_count, pragma_freelist_count, pragma_page_size`;

const dueIn = (days) => ({ value: toIso(Date.now() + days * DAY_MS) });
const marking = (db, { value }) => db('state').insert({ name: DUE, value }).onConflict('name');
const markUnlessDue = prepared((db, due) => marking(db, due).ignore());
// An earlier date stays, unless that rebuild is under way and may miss this erasure.
const bringForward = prepared((db, due) =>
  marking(db, due).merge().where('state.value', UNDER_WAY).orWhere('state.value', '>', due.value),
);

async function rebuild(db) {
  await writeState(db, DUE, UNDER_WAY);
  const options = { workerData: db.userParams.sqlite.filename, execArgv: [] };
  await once(new Worker(new URL('rebuildThread.js', import.meta.url), options), 'exit');
  await inTransaction(db, (writing) => writing('state').where({ name: DUE, value: UNDER_WAY }).delete());
}

/** Call this in the write that deletes a record. */
export async function rebuildEventually(db) {
  if (isSqlite(db)) await markUnlessDue(db, dueIn(DAYS_AFTER_DELETION));
}

/** Call this in the write that deletes an account, or the last of a baby's, a family's or an author's records. */
export async function rebuildSoon(db) {
  if (isSqlite(db)) await bringForward(db, dueIn(DAYS_AFTER_ERASURE));
}

async function scrubFile(db, isUrgent) {
  const reader = db.userParams.sqlite.reader();
  const isSmall = () => reader.run(BYTES_IN_USE).rows[0].bytes < QUICKLY_REBUILT_BYTES;
  const dueAt = await readState(db, DUE);
  try {
    if (dueAt && (dueAt <= toIso(Date.now()) || (isUrgent && isSmall()))) await rebuild(db);
  } finally {
    // If a backup is reading, the log is left for the next call.
    reader.runUnlessLocked('pragma wal_checkpoint(truncate)');
  }
}

const oneAtATime = pLimit(1);

/** Empties the log, and rebuilds the file if that is due. With `isUrgent`, a small file is rebuilt at once. */
export async function scrub(db, { isUrgent }) {
  if (isSqlite(db)) await oneAtATime(scrubFile, db, isUrgent);
}
