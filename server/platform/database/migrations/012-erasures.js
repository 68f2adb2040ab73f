import { belongsTo } from '../schema.js';

export { down } from '../schema.js';

export async function up(db) {
  await db.schema.createTable('erasures', (table) => {
    belongsTo(table, 'familyId', 'families');
    table.text('subjectId').notNullable();
    table.text('subject').notNullable();
    table.primary(['familyId', 'subjectId', 'subject']);
  });
  await db.schema.alterTable('media', (table) => table.index(['uploaderId', 'familyId'], 'media_by_uploader'));
  // Earlier releases left what they deleted readable in the file.
  if (await db('content').first('id'))
    await db('state').insert({ name: 'rebuildAfter', value: '1970-01-01T00:00:00.000Z' });
}
