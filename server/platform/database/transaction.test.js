import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { startTestServer } from '../../testing/server.js';
import { readState, writeState } from './state.js';
import { inTransaction } from './transaction.js';

const { app } = await startTestServer();

test('a write that is refused, or breaks a constraint, is undone without disturbing those committed with it', async () => {
  const write = (name) =>
    inTransaction(app.db, async (db) => {
      await db('state').insert({ name, value: 'grouped' });
      if (name === 'b') throw new Error('Refused');
      if (name === 'c') await db('state').insert({ name, value: 'twice' });
      return name;
    });
  const outcomes = await Promise.allSettled(['a', 'b', 'c', 'd'].map(write));
  assert.deepEqual(
    outcomes.map(({ value, reason }) => value ?? /Refused|unique/i.exec(reason.message)[0].toLowerCase()),
    ['a', 'refused', 'unique', 'd'],
  );
  assert.deepEqual(await app.db('state').where({ value: 'grouped' }).orderBy('name').pluck('name'), ['a', 'd']);
});

test('no one else sees a write before its commit, or after it is undone', async () => {
  const readDraft = () => readState(app.db, 'draft');
  let readMeanwhile;
  const refused = inTransaction(app.db, async (db) => {
    await writeState(db, 'draft', 'unsaved');
    readMeanwhile = readDraft();
    await nextTurn();
    throw new Error('Refused');
  });
  await assert.rejects(refused, /Refused/);
  assert.deepEqual([await readMeanwhile, await readDraft()], [undefined, undefined]);
});

test('a write’s database cannot be used once the write is over', async () => {
  const { db } = await inTransaction(app.db, async (db) => ({ db }));
  await assert.rejects(writeState(db, 'late', 'lost'), /already complete/);
});
