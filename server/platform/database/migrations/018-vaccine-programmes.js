export { down } from '../schema.js';

export async function up(db) {
  await db.schema.alterTable('babies', (table) => table.text('programme').notNullable().defaultTo('cn'));
  await db.schema.alterTable('doses', (table) => {
    table.renameColumn('standing', 'scheduleState');
    // Filled in when the schedule is next read.
    table.text('notBefore');
  });
  // A dose added by name belongs to no course.
  await db.schema.alterTable('doses', (table) => {
    for (const column of ['vaccineId', 'doseIndex', 'ageMonths']) table.setNullable(column);
  });
}
