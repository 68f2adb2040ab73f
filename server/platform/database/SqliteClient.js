import BetterSqlite from 'knex/lib/dialects/better-sqlite3/index.js';
import { createPoolOfOne } from './poolOfOne.js';

const PRAGMAS = [
  'journal_mode = WAL',
  'synchronous = FULL',
  'foreign_keys = ON',
  // Otherwise each write in a shared commit copies the pages that it changes to a temporary file.
  'temp_store = MEMORY',
];

const MOST_STATEMENTS = 300;

/** The driver is several times faster at lists of values than at rows with names, so they are named here. */
function rowReader(statement) {
  let names = [];
  let blank;
  function toRow(values) {
    // `select *` gains a column when a newer release's command migrates the database.
    if (values.length !== names.length) {
      names = statement.columns().map(({ name }) => name);
      blank = Object.fromEntries(names.map((name) => [name, null]));
    }
    const row = { ...blank };
    for (let index = 0; index < names.length; index += 1) row[names[index]] = values[index];
    return row;
  }
  statement.raw();
  return (bindings) => ({ response: statement.all(bindings).map(toRow) });
}

function compile(connection, sql) {
  // SQLite plans a statement again on every run if its limit is a bare parameter.
  const statement = connection.prepare(sql.replaceAll(' limit ?', ' limit +?'));
  if (statement.reader) return rowReader(statement);
  return (bindings) => {
    const response = statement.run(bindings);
    return { response, context: { lastID: response.lastInsertRowid, changes: response.changes } };
  };
}

export class SqliteClient extends BetterSqlite {
  initializePool() {
    this.pool = createPoolOfOne(async () => {
      const connection = await this.acquireRawConnection();
      try {
        for (const pragma of PRAGMAS) connection.pragma(pragma);
        return connection;
      } catch (error) {
        connection.close();
        throw error;
      }
    });
  }

  // knex compiles every statement afresh, which costs more than running it.
  async _query(connection, query) {
    const statements = (connection.statements ??= new Map());
    if (statements.size > MOST_STATEMENTS || /^(alter|drop) /i.test(query.sql)) statements.clear();
    if (!statements.has(query.sql)) statements.set(query.sql, compile(connection, query.sql));
    return Object.assign(query, statements.get(query.sql)(this._formatBindings(query.bindings)));
  }
}
