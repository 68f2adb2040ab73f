export { down } from '../schema.js';

export const up = (db) =>
  db.schema
    // Set while the code in use is one that the server made because a member left.
    .alterTable('families', (table) => table.text('inviteReplacedAt'))
    // The sign-in that may be shown the recovery code again, until its owner gets into the app.
    .alterTable('users', (table) => table.text('recoveryAttempt'));
