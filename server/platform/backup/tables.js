// A backup's database is SQLite, and here is called the copy. Tables are discovered, so a new one needs nothing here.
import { inTransaction } from '../database/transaction.js';

const ROWS_PER_BATCH = 2000;

/** The copy's tables, each after those it refers to. */
async function tablesInOrder(copy) {
  const ordered = [];
  const seen = new Set();
  async function visit(table) {
    if (seen.has(table)) return;
    seen.add(table);
    for (const parent of await copy.raw('select "table" from pragma_foreign_key_list(?)', [table]))
      await visit(parent.table);
    ordered.push(table);
  }
  const names = await copy('sqlite_master').where({ type: 'table' }).orderBy('name').pluck('name');
  for (const name of names) if (!/^(sqlite|knex)_/.test(name)) await visit(name);
  return ordered;
}

async function emptyTables(writing, tables) {
  for (const table of tables.toReversed()) await writing(table).delete();
}

/** knex takes longer to build a statement of many rows than SQLite takes to run it, so rows go by the driver. */
const prepare = (transaction, query) => transaction.userParams.sqlite.writer.connection.prepare(query.toString());

const columnsOf = (copy, table) => copy(copy.raw('pragma_table_info(?)', [table])).pluck('name');

/** Fills the copy with PostgreSQL's rows at one instant. */
export async function copyFromPostgres(db, copy) {
  const tables = await tablesInOrder(copy);
  async function copyTable(reading, writing, table) {
    const columns = await columnsOf(writing, table);
    const marks = writing.raw(`insert into ?? (??) values`, [table, columns]) + `(${columns.map(() => '?')})`;
    const insert = prepare(writing, marks);
    await reading.raw('declare copying no scroll cursor for select ?? from ??', [columns, table]);
    for (let rows; (rows = (await reading.raw(`fetch ${ROWS_PER_BATCH} from copying`)).rows).length;) {
      for (const row of rows)
        insert.run(Object.values(row).map((value) => (typeof value === 'boolean' ? +value : value)));
    }
    await reading.raw('close copying');
  }
  await inTransaction(copy, async (writing) => {
    await emptyTables(writing, tables);
    await db.transaction(
      async (reading) => {
        for (const table of tables) await copyTable(reading, writing, table);
      },
      { isolationLevel: 'repeatable read', readOnly: true },
    );
  });
}

/** Replaces PostgreSQL's rows with the copy's in one transaction, unless `check(transaction)` throws. */
export async function copyToPostgres(copy, db, check) {
  const tables = await tablesInOrder(copy);
  async function copyTable(reading, writing, table) {
    const columns = await columnsOf(reading, table);
    const batch = [];
    const send = () =>
      writing.raw('insert into ?? (??) select ?? from json_populate_recordset(cast(null as ??), ?)', [
        table,
        columns,
        columns,
        table,
        JSON.stringify(batch.splice(0)),
      ]);
    for (const row of prepare(reading, reading(table)).iterate()) {
      if (batch.push(row) === ROWS_PER_BATCH) await send();
    }
    await send();
  }
  await db.transaction(async (writing) => {
    await check(writing);
    await emptyTables(writing, tables);
    await copy.transaction(async (reading) => {
      for (const table of tables) await copyTable(reading, writing, table);
    });
  });
}

/** The same for SQLite, which moves whole tables with their indexes when it has no references to check. */
export async function copyToSqlite(copy, db, check) {
  const tables = await tablesInOrder(copy);
  await db.raw('attach ? as copy', [copy.userParams.sqlite.filename]);
  await db.raw('pragma foreign_keys = off');
  try {
    await inTransaction(db, async (writing) => {
      await check(writing);
      await emptyTables(writing, tables);
      for (const table of tables) await writing.raw('insert into main.?? select * from copy.??', [table, table]);
    });
  } finally {
    await db.raw('pragma foreign_keys = on');
    await db.raw('detach copy');
  }
}
