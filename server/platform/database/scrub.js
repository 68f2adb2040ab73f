// Takes what was deleted out of SQLite's files. `secure_delete` zeroes a deleted row, but older pages stay in the
// write-ahead log, and a few rows in a thousand have left a copy where a page was rearranged. Only rebuilding the
// file removes those. Writes wait for a rebuild, so a large file gets at most one a day.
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
const QUICKLY_REBUILT_BYTES = 8e6;
const BYTES_IN_USE = `select (page_count - freelist_count) * page_size as bytes
  from pragma_page_count, pragma_freelist_count, pragma_page_size`;

// A deletion keeps an earlier one's date, unless that rebuild is under way and may miss it.
const markDue = prepared((db, { value }) =>
  db('state').insert({ name: DUE, value }).onConflict('name').merge().where('state.value', UNDER_WAY),
);

async function rebuild(db) {
  await writeState(db, DUE, UNDER_WAY);
  const options = { workerData: db.userParams.sqlite.filename, execArgv: [] };
  await once(new Worker(new URL('rebuildThread.js', import.meta.url), options), 'exit');
  await inTransaction(db, (writing) => writing('state').where({ name: DUE, value: UNDER_WAY }).delete());
}

/** Call this in the write that deletes. */
export async function noteDeletion(db) {
  if (isSqlite(db)) await markDue(db, { value: toIso(Date.now() + DAY_MS) });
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
