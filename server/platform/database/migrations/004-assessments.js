import { belongsTo, recordColumns } from '../schema.js';

export { down } from '../schema.js';

export async function up(db) {
  await db.schema.createTable('assessmentResults', (table) => {
    recordColumns(table);
    belongsTo(table, 'babyId', 'babies');
    table.text('authorId');
    table.text('setId').notNullable();
    table.integer('ageFromMonths').notNullable();
    table.integer('ageToMonths').notNullable();
    table.text('answers').notNullable();
    table.text('warningSigns').notNullable();
    table.text('scores').notNullable();
    table.text('fit').notNullable();
    table.text('nextStep').notNullable();
    table.text('takenAt').notNullable();
    table.text('timeZone').notNullable();
    table.text('localDate').notNullable();
    table.integer('utcOffsetMinutes').notNullable();
    table.index(['babyId', 'localDate']);
  });
}
