export { down } from '../schema.js';

export async function up(db) {
  await db.schema
    .createTable('looseFiles', (table) => {
      table.text('path').primary();
      table.text('removeAfter').notNullable();
      table.index('removeAfter');
    })
    .alterTable('media', (table) => table.index(['familyId', 'sizeBytes']));
  // Earlier releases left a deleted item's files if killed at the wrong moment.
  for (const ending of ['jpg', 'thumb.jpg', 'mp4', 'webm']) {
    await db.raw(
      `insert into "looseFiles" select "familyId" || '/' || "recordId" || '.${ending}', '1970-01-01T00:00:00.000Z'
       from changes where kind = 'media' and deleted`,
    );
  }
}
