import { belongsTo, recordColumns } from '../schema.js';

export { down } from '../schema.js';

export const up = (db) =>
  db.schema
    .createTable('imports', (table) => {
      recordColumns(table);
      belongsTo(table, 'babyId', 'babies');
      table.text('authorId').notNullable();
      table.text('sources').notNullable();
      table.text('status').notNullable();
      table.integer('rows').notNullable();
      table.integer('rowsDone').notNullable();
      table.text('added').notNullable();
      table.index('babyId');
      table.index(['familyId', 'authorId']);
    })
    // Has its record's id and outlives it, so that a later import does not bring back what was edited or deleted here.
    .createTable('importedEntries', (table) => {
      table.text('id').primary();
      belongsTo(table, 'importId', 'imports');
      table.text('babyId').notNullable();
      table.text('slot').notNullable();
      table.text('version').notNullable();
      table.index(['babyId', 'slot']);
      table.index('importId');
    });
