import { mkdir } from 'node:fs/promises';
import path from 'node:path';
import { setTimeout as pause } from 'node:timers/promises';
import knex from 'knex';
import { SqliteClient } from './SqliteClient.js';

const migrations = { directory: path.join(import.meta.dirname, 'migrations') };

const sqlite = (dataDir) => ({
  client: SqliteClient,
  connection: { filename: path.join(dataDir, 'parenting.sqlite') },
  useNullAsDefault: true,
});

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

/** Connects and migrates. Columns are named like the API's fields; times are ISO text on both engines. */
export async function openDatabase({ dataDir, databaseUrl }) {
  await mkdir(dataDir, { recursive: true, mode: 0o700 });
  const engine = databaseUrl ? { client: 'pg', connection: databaseUrl } : sqlite(dataDir);
  // By default knex puts a failed query's values, which are users' text, into its error message.
  const db = knex({ ...engine, migrations, compileSqlOnError: false });
  try {
    await (databaseUrl ? migratePostgres(db) : migrateSqlite(db));
  } catch (error) {
    await db.destroy();
    throw error;
  }
  return db;
}

export const isSqlite = (db) => db.client.dialect === 'sqlite3';
