import { belongsTo, recordColumns } from '../schema.js';

export { down } from '../schema.js';

export const up = (db) =>
  db.schema
    .createTable('media', (table) => {
      recordColumns(table);
      table.text('babyId');
      table.text('uploaderId').notNullable();
      table.text('purpose').notNullable();
      table.text('type').notNullable();
      table.text('key').notNullable().unique();
      table.text('thumbKey').notNullable();
      table.text('takenAt').notNullable();
      table.text('timeZone').notNullable();
      table.text('localDate').notNullable();
      table.integer('utcOffsetMinutes').notNullable();
      table.integer('durationSec');
      table.integer('sizeBytes').notNullable();
      table.index(['familyId', 'takenAt', 'id']);
      table.index(['familyId', 'localDate']);
      table.index('babyId');
    })
    .createTable('mediaUses', (table) => {
      table.text('recordId').notNullable();
      table.text('kind').notNullable();
      belongsTo(table, 'mediaId', 'media');
      table.text('babyId');
      table.primary(['recordId', 'mediaId']);
      table.index('mediaId');
      table.index('babyId');
    });
