import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { startTestServer } from '../../testing/server.js';
import { prepared } from './prepared.js';

const { db } = (await startTestServer()).app;
await db.schema.createTable('pets', (table) => {
  table.text('name').primary();
  table.text('sound');
});
const NAMES = ['\\', '?', '$1', "o'clock", ' limit ?', '宝宝', '0', '1', '2'];
const addPet = prepared((db, row) => db('pets').insert(row));
for (const [index, name] of NAMES.entries()) await addPet(db, { name, sound: ['woof', null, undefined][index % 3] });

test('a prepared query answers as knex does, whichever values are given', async () => {
  const build = (db, { names, sound }) =>
    db('pets')
      .whereIn('name', names)
      .where(sound ? { sound } : {})
      .orderBy('name')
      .limit(6);
  const find = prepared(build);
  const values = fc.record({ names: fc.shuffledSubarray(NAMES), sound: fc.constantFrom('woof', 'moo', undefined) });
  const agrees = async (given) => assert.deepEqual(await find(db, given), await build(db, given));
  await fc.assert(fc.asyncProperty(values, agrees), { seed: 1 });
  assert.deepEqual((await db('pets').pluck('name')).sort(), NAMES.toSorted());
});

test('it takes part in the transaction that it is given', async () => {
  const undone = db.transaction(async (transaction) => {
    await addPet(transaction, { name: 'Rex' });
    throw new Error('Undone');
  });
  await assert.rejects(undone, /Undone/);
  assert.equal(await db('pets').where({ name: 'Rex' }).first(), undefined);
});

test('a failure quotes no value, and frees the connection', async () => {
  await assert.rejects(addPet(db, { name: '宝宝' }), ({ message }) => /unique/i.test(message) && !/宝宝/.test(message));
  assert.equal((await db('pets')).length, NAMES.length);
});

test('rows follow a change to their table', async () => {
  const firstPet = prepared((db) => db('pets').first());
  assert.deepEqual(Object.keys(await firstPet(db)), ['name', 'sound']);
  await db.schema.alterTable('pets', (table) => table.renameColumn('sound', 'call'));
  assert.deepEqual(Object.keys(await firstPet(db)), ['name', 'call']);
});
