import { belongsTo, recordColumns } from '../schema.js';

export { down } from '../schema.js';

export async function up(db) {
  await db.schema.createTable('doses', (table) => {
    recordColumns(table);
    belongsTo(table, 'babyId', 'babies');
    table.text('vaccineId').notNullable();
    table.text('vaccineName').notNullable();
    table.integer('doseIndex').notNullable();
    table.double('ageMonths').notNullable();
    table.text('standing').notNullable();
    table.text('dueDate').notNullable();
    table.boolean('isDateChosen').notNullable();
    table.text('status').notNullable();
    table.text('givenDate');
    table.text('note');
    table.boolean('remind').notNullable();
    table.unique(['babyId', 'vaccineId', 'doseIndex']);
    table.index(['familyId']);
  });
}
