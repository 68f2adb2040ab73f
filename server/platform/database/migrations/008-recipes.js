import { recordColumns } from '../schema.js';

export { down } from '../schema.js';

export const up = (db) =>
  db.schema.createTable('recipes', (table) => {
    recordColumns(table);
    table.text('authorId').notNullable();
    table.text('title').notNullable();
    table.integer('minAgeMonths').notNullable();
    table.text('ingredients').notNullable();
    table.text('steps').notNullable();
    table.text('photoKey');
    table.text('visibility').notNullable();
    table.index('familyId');
  });
