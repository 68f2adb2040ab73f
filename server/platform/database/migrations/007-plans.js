import { recordColumns } from '../schema.js';

export { down } from '../schema.js';

export async function up(db) {
  await db.schema.createTable('plans', (table) => {
    recordColumns(table);
    table.text('createdBy');
    table.text('title').notNullable();
    table.boolean('archived').notNullable();
    // JSON. A plan is always read, changed and sent to phones whole.
    table.text('participantIds').notNullable();
    table.text('tasks').notNullable();
    table.index(['familyId', 'createdAt']);
  });
}
