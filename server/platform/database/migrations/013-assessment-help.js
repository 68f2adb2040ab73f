import { belongsTo, recordColumns } from '../schema.js';

export { down } from '../schema.js';

const ON_TRACK_FROM = 60;

/** Until now, only ticked signs and low scores decided a next step. */
function reasonsOf({ nextStep, warningSigns, scores }) {
  const signs = JSON.parse(warningSigns).map((id) => ({ kind: 'sign', id }));
  if (signs.length || !['doctor', 'practise'].includes(nextStep)) return signs;
  return Object.entries(JSON.parse(scores))
    .filter(([, score]) => score < ON_TRACK_FROM)
    .map(([id]) => ({ kind: 'area', id }));
}

export async function up(db) {
  await db.schema
    .alterTable('assessmentResults', (table) => {
      for (const column of ['reasons', 'slips', 'followUps']) table.text(column).notNullable().defaultTo('[]');
      table.integer('ageDays');
      table.text('dealtWithOn');
    })
    .createTable('gamePlays', (table) => {
      recordColumns(table);
      belongsTo(table, 'babyId', 'babies');
      table.text('authorId');
      table.text('skillId').notNullable();
      table.text('date').notNullable();
      table.index(['babyId', 'date']);
      table.index(['familyId', 'authorId']);
    })
    .createTable('repeatedFirsts', (table) => {
      table.text('id').primary();
      belongsTo(table, 'babyId', 'babies');
      table.text('noteId').notNullable();
      table.index(['babyId']);
    });

  for (const row of await db('assessmentResults').select('id', 'nextStep', 'warningSigns', 'scores')) {
    await db('assessmentResults')
      .where({ id: row.id })
      .update({ reasons: JSON.stringify(reasonsOf(row)) });
  }
}
