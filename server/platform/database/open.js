import { existsSync } from 'node:fs';
import { mkdir } from 'node:fs/promises';
import path from 'node:path';
import { setTimeout as pause } from 'node:timers/promises';
import knex from 'knex';
import { PRIVATE_FILE, PRIVATE_FOLDER, restrict } from '../files/disk.js';
import { connectToSqlite } from './sqlite.js';

const OPTIONS = {
  migrations: { directory: path.join(import.meta.dirname, 'migrations') },
  // By default knex puts a failed query's values, which are users' text, into its error message.
  compileSqlOnError: false,
};

export const sqliteFileIn = (dataDir) => path.join(dataDir, 'parenting.sqlite');

export const isSqlite = (db) => Boolean(db.userParams.sqlite);

// Processes that start together must take turns, and knex's own lock does not cover creating its tables.
const migratePostgres = (db) =>
  db.transaction(async (turn) => {
    await turn.raw(`select pg_advisory_xact_lock(hashtext('migrations'))`);
    await db.migrate.latest();
  });

async function migrateSqlite(db, triesLeft = 10) {
  try {
    await db.migrate.latest();
  } catch (error) {
    if (!triesLeft || !/already exists|database is locked/.test(error.message)) throw error;
    await pause(200);
    await migrateSqlite(db, triesLeft - 1);
  }
}

/** The folder itself may be the operator's own, and open to others. What we keep in it is not. */
async function prepareFolder(dataDir) {
  await mkdir(dataDir, { recursive: true, mode: PRIVATE_FOLDER });
  for (const ending of ['', '-wal', '-shm']) await restrict(sqliteFileIn(dataDir) + ending, PRIVATE_FILE);
  for (const name of ['media', 'incoming']) await restrict(path.join(dataDir, name), PRIVATE_FOLDER);
}

export async function closeDatabase(db) {
  await db.destroy();
  db.userParams.sqlite?.close();
}

/** Connects and migrates. Columns are named like the API's fields; times are ISO text on both engines. */
export async function openDatabase({ dataDir, databaseUrl }, { mustExist } = {}) {
  if (mustExist && !existsSync(databaseUrl ? dataDir : sqliteFileIn(dataDir)))
    throw new Error(`There is no installation in ${dataDir}. Check DATA_DIR and DATABASE_URL.`);
  await prepareFolder(dataDir);
  const db = databaseUrl
    ? knex({ ...OPTIONS, client: 'pg', connection: databaseUrl })
    : connectToSqlite(sqliteFileIn(dataDir), OPTIONS);
  try {
    await (databaseUrl ? migratePostgres(db) : migrateSqlite(db));
  } catch (error) {
    await closeDatabase(db);
    throw error;
  }
  return db;
}
