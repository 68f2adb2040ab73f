// Parts that migrations share. Released migrations depend on them, so add to this file and change nothing.

export const belongsTo = (table, column, parent) =>
  table.text(column).notNullable().references('id').inTable(parent).onDelete('CASCADE');

/** The columns that records/writes.js fills in. */
export function recordColumns(table) {
  table.text('id').primary();
  belongsTo(table, 'familyId', 'families');
  table.text('createdAt').notNullable();
  table.text('updatedAt').notNullable();
  table.text('editedAt');
}

export const down = () => Promise.reject(new Error('Restore a backup to go back to an earlier release.'));
