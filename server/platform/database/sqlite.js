// Two connections to the file. knex has one, and every write uses it. Prepared reads have the other,
// so that they never wait for a write.
import { closeSync, existsSync, openSync } from 'node:fs';
import Database from 'better-sqlite3';
import knex from 'knex';
import { PRIVATE_FILE } from '../files/disk.js';
import { createGroupCommit } from './groupCommit.js';

const PRAGMAS = [
  'journal_mode = WAL',
  'synchronous = FULL',
  'foreign_keys = ON',
  'secure_delete = ON',
  // Otherwise each write in a shared commit copies the pages that it changes to a temporary file.
  'temp_store = MEMORY',
];

const MOST_STATEMENTS = 300;
const DRIVER_WAIT_MS = 5000;

/** The driver takes twice as long to name many rows. The names are asked for each time, since a table may change. */
function rowsOf(statement, values) {
  const rows = statement.raw().all(values);
  const names = rows.length ? statement.columns().map(({ name }) => name) : [];
  const blank = Object.fromEntries(names.map((name) => [name, null]));
  return rows.map((cells) => {
    const row = { ...blank };
    names.forEach((name, index) => (row[name] = cells[index]));
    return row;
  });
}

function withStatements(connection) {
  const statements = new Map();
  for (const pragma of PRAGMAS) connection.pragma(pragma);

  /** Returns `{ rows, rowCount }`, as PostgreSQL's driver does. Compiling costs more than running, so it is done once. */
  function run(sql, bindings = [], isList = false) {
    if (statements.size > MOST_STATEMENTS) statements.clear();
    // SQLite plans a statement again on every run if its limit is a bare parameter.
    if (!statements.has(sql)) statements.set(sql, connection.prepare(sql.replaceAll(' limit ?', ' limit +?')));
    const statement = statements.get(sql);
    const values = bindings.map((value) => (typeof value === 'boolean' ? Number(value) : value));
    if (!statement.reader) return { rowCount: statement.run(values).changes };
    return { rows: isList ? rowsOf(statement, values) : statement.raw(false).all(values) };
  }

  /** The driver waits for another process's lock by stopping this whole process. This fails at once instead. */
  function runUnlessLocked(sql) {
    connection.exec('pragma busy_timeout = 0');
    try {
      return run(sql);
    } finally {
      connection.exec(`pragma busy_timeout = ${DRIVER_WAIT_MS}`);
    }
  }

  return { connection, run, runUnlessLocked };
}

/** A knex whose `userParams.sqlite` is `{ filename, writer, reader(), transact(work), close() }`. */
export function connectToSqlite(filename, options) {
  // SQLite gives its other files the mode of this one.
  if (!existsSync(filename)) closeSync(openSync(filename, 'a', PRIVATE_FILE));
  let reader;
  const sqlite = {
    filename,
    reader: () => (reader ??= withStatements(new Database(filename))),
    close: () => reader?.connection.close(),
  };
  function afterCreate(connection, done) {
    try {
      sqlite.writer = withStatements(connection);
      done(null, connection);
    } catch (error) {
      done(error, connection.close());
    }
  }
  const engine = { client: 'better-sqlite3', connection: { filename }, useNullAsDefault: true };
  const db = knex({ ...options, ...engine, pool: { afterCreate }, userParams: { sqlite } });
  sqlite.transact = createGroupCommit(db, sqlite);
  return db;
}
