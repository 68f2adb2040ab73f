import { belongsTo, recordColumns } from '../schema.js';

export { down } from '../schema.js';

export async function up(db) {
  await db.schema.createTable('measurements', (table) => {
    recordColumns(table);
    belongsTo(table, 'babyId', 'babies');
    table.text('authorId').notNullable();
    table.text('date').notNullable();
    table.double('heightCm');
    table.double('weightKg');
    table.double('headCm');
    table.index(['babyId', 'date']);
  });
}
