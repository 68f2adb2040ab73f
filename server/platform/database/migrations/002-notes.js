import { isSqlite } from '../open.js';
import { belongsTo, recordColumns } from '../schema.js';

export { down } from '../schema.js';

export async function up(db) {
  await db.schema.createTable('notes', (table) => {
    recordColumns(table);
    belongsTo(table, 'babyId', 'babies');
    table.text('authorId').notNullable();
    table.text('text').notNullable();
    table.text('searchText').notNullable();
    table.text('category').notNullable();
    table.text('details');
    table.text('mediaKeys').notNullable();
    table.text('occurredAt').notNullable();
    table.text('endedAt');
    table.text('stoppedBy');
    table.text('timeZone').notNullable();
    table.text('localDate').notNullable();
    table.integer('utcOffsetMinutes').notNullable();
    table.integer('endUtcOffsetMinutes');
    table.text('midnights').notNullable();
    // Set only on a running timer, and on a sleep that passes midnight, so their indexes stay small.
    table.text('runningSince');
    table.text('lastDate');
    table.index(['babyId', 'occurredAt', 'id']);
    table.index(['babyId', 'category', 'occurredAt', 'id']);
    table.index(['babyId', 'localDate']);
    table.index(['babyId', 'runningSince'], 'notes_running', { predicate: db.whereNotNull('runningSince') });
    table.index(['babyId', 'lastDate'], 'notes_overnight', { predicate: db.whereNotNull('lastDate') });
  });
  // Lets SQLite search without reading the table. PostgreSQL's index rows are too small for a note.
  if (isSqlite(db)) {
    await db.raw(
      `create index notes_search on notes (babyId, occurredAt, id, category, searchText) where searchText <> ''`,
    );
  }
}
