export { down } from '../schema.js';

const replaceIndex = (before, after) => (table) => {
  table.dropIndex(before);
  table.index(after);
};

// Without these, each query named below read a whole table, or a whole album.
export const up = (db) =>
  db.schema
    // Deleting a family or an account, and counting what would go.
    .alterTable('notes', (table) => table.index(['familyId', 'authorId']))
    .alterTable('measurements', (table) => table.index(['familyId', 'authorId']))
    .alterTable('assessmentResults', (table) => table.index(['familyId', 'authorId']))
    // Whether a twin's note shows a photo.
    .alterTable('mediaUses', replaceIndex(['babyId'], ['babyId', 'mediaId']))
    // A diary day's photos, the album's videos, and the photos that are in no album.
    .alterTable('media', replaceIndex(['familyId', 'localDate'], ['familyId', 'localDate', 'takenAt', 'id']))
    .alterTable('media', (table) => table.index(['familyId', 'type', 'takenAt', 'id']))
    .alterTable('media', (table) => table.index(['familyId', 'babyId']));
