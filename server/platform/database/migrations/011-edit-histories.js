import { belongsTo } from '../schema.js';

export { down } from '../schema.js';

export const up = (db) =>
  db.schema
    .createTable('editHistories', (table) => {
      table.text('recordId').primary();
      belongsTo(table, 'familyId', 'families');
      table.text('babyId').references('id').inTable('babies').onDelete('CASCADE');
      table.text('completeSince');
      table.text('edits').notNullable();
      table.index('familyId');
      table.index('babyId');
    })
    .createTable('orphanedSessions', (table) => table.text('tokenHash').primary());
