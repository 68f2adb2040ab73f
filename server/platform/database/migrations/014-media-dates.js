export { down } from '../schema.js';

// Nothing says how the earlier items got their dates, so they count as their files' own, and no note moves them.
export const up = (db) =>
  db.schema.alterTable('media', (table) => {
    table.text('dateSource').notNullable().defaultTo('file');
    table.text('batchAt');
    table.index(['babyId', 'batchAt', 'uploaderId']);
  });
