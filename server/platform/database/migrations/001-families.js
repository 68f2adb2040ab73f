import { randomBytes } from 'node:crypto';
import { belongsTo, recordColumns } from '../schema.js';

export { down } from '../schema.js';

export async function up(db) {
  await db.schema
    .createTable('state', (table) => {
      table.text('name').primary();
      table.text('value').notNullable();
    })
    .createTable('users', (table) => {
      table.text('id').primary();
      table.text('username').notNullable().unique();
      table.text('displayName').notNullable();
      table.text('passwordHash');
      table.text('recoveryHash').notNullable();
      table.text('createdAt').notNullable();
    })
    .createTable('sessions', (table) => {
      table.text('tokenHash').primary();
      belongsTo(table, 'userId', 'users');
      table.text('expiresAt').notNullable();
      table.index('userId');
    })
    .createTable('signInCodes', (table) => {
      table.text('codeHash').primary();
      belongsTo(table, 'userId', 'users');
      table.text('redirectUri').notNullable();
      table.text('codeChallenge').notNullable();
      table.text('expiresAt').notNullable();
    })
    .createTable('families', (table) => {
      table.text('id').primary();
      table.text('name').notNullable();
      table.text('ownerId').notNullable().references('id').inTable('users');
      table.text('inviteCode').notNullable().unique();
      table.text('inviteExpiresAt').notNullable();
      table.integer('sequence').notNullable().defaultTo(0);
      table.text('createdAt').notNullable();
    })
    .createTable('members', (table) => {
      belongsTo(table, 'familyId', 'families');
      belongsTo(table, 'userId', 'users');
      table.text('joinedAt').notNullable();
      table.primary(['userId', 'familyId']);
      table.index('familyId');
    })
    .createTable('changes', (table) => {
      table.text('recordId').primary();
      table.text('kind').notNullable();
      belongsTo(table, 'familyId', 'families');
      table.text('babyId');
      table.integer('sequence').notNullable();
      table.boolean('deleted').notNullable();
      table.index(['familyId', 'sequence']);
    })
    .createTable('babies', (table) => {
      recordColumns(table);
      table.text('name').notNullable();
      table.text('sex').notNullable();
      table.text('birthDate').notNullable();
      table.text('dueDate');
      table.text('photoKey');
      table.index('familyId');
    })
    .createTable('content', (table) => {
      table.text('collection').notNullable();
      table.text('id').notNullable();
      table.integer('position').notNullable();
      table.text('body').notNullable();
      table.boolean('retired').notNullable();
      table.primary(['collection', 'id']);
    });
  await db('state').insert(
    ['epoch', 'contentRevision'].map((name) => ({ name, value: randomBytes(6).toString('hex') })),
  );
}
