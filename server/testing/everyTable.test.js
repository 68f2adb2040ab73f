// One family with a row in every table, so that a new table cannot be left out of backups or deletion unnoticed.
import assert from 'node:assert/strict';
import path from 'node:path';
import { test } from 'node:test';
import { sample } from '../features/imports/testing/files.js';
import { importer } from '../features/imports/testing/importer.js';
import { aPhoto, formOf } from '../features/media/testing/files.js';
import { closeDatabase, isSqlite, openDatabase } from '../platform/database/open.js';
import { readSettings } from '../settings.js';
import { runCommand } from './installation.js';
import { installationFor } from './remote.js';
import { aNote, startTestServer } from './server.js';

const { app, environment, newFamily, newUser } = await startTestServer();

const OF_THE_SERVER = /^(knex_.*|content|state|looseFiles|erasures|signInCodes)$/;
const everyName = isSqlite(app.db)
  ? app.db('sqlite_master').where({ type: 'table' }).pluck('name')
  : app.db('pg_tables').where({ schemaname: 'public' }).pluck('tablename');
const tables = (await everyName).filter((name) => !OF_THE_SERVER.test(name)).sort();

const rowsOf = async (db, table) => (await db(table)).map((row) => JSON.stringify(row)).sort();

async function tablesWith(...texts) {
  const found = [];
  for (const table of tables) {
    const rows = (await rowsOf(app.db, table)).join();
    if (texts.some((text) => rows.includes(text))) found.push(table);
  }
  return found;
}

/** The owner writes `words` wherever text can go. */
async function fullFamily(words) {
  const ours = await importer(newFamily);
  const { owner, family, baby } = ours;
  const [familyId, babyId, date] = [family.id, baby.id, '2025-09-01'];
  const [takenAt, timeZone] = [`${date}T10:00:00Z`, 'UTC'];
  const addNote = (fields) => owner.post('/notes', aNote(baby, { text: words, occurredAt: takenAt, ...fields }));
  await ours.bringIn(sample('nara'));
  const { id, key } = await owner.post('/media/upload', formOf({ babyId, file: await aPhoto() }));
  await owner.patch(`/media/${id}`, { takenAt });
  const dose = await addNote({ category: 'health', details: { medicine: words }, mediaKeys: [key] });
  await owner.patch(`/notes/${dose.id}`, { 'details.medicine': 'Ibuprofen' });
  const first = { category: 'milestone', details: { skillId: 'goodbye-wave' } };
  await Promise.all([first, first].map(addNote));
  await owner.post('/measurements', { babyId, date, weightKg: 7 });
  const [set] = (await owner.get('/assessment-sets')).items;
  await owner.post('/assessment-results', {
    babyId,
    setId: set.id,
    answers: set.items.map(Boolean),
    takenAt,
    timeZone,
  });
  await owner.post('/game-plays', { babyId, skillId: 'goodbye-wave', date });
  await owner.post('/plans', { familyId, title: 'Evenings', participantIds: [owner.id] });
  const recipe = { title: words, minAgeMonths: 6, ingredients: ['Pear'], steps: ['Mash'], visibility: 'private' };
  await owner.post('/recipes', { familyId, ...recipe });
  return ours;
}

test('a backup restores every table as it was', async (t) => {
  await fullFamily('kept words');
  await (await newUser()).delete('/me');
  const [file, target] = [path.join(environment.DATA_DIR, 'all.tar'), (await installationFor(t)).environment];
  assert.equal((await runCommand(environment, 'backup', file)).stderr, '');
  assert.equal((await runCommand(target, 'restore', file)).stderr, '');

  const restored = await openDatabase(readSettings(target));
  const copies = await Promise.all(tables.map((table) => rowsOf(restored, table))).finally(() =>
    closeDatabase(restored),
  );
  for (const [index, table] of tables.entries()) {
    assert.ok(copies[index].length, `Give the family a row in ${table}.`);
    assert.deepEqual(copies[index], await rowsOf(app.db, table), table);
  }
});

test('a deleted baby leaves only tombstones', async () => {
  const { owner, baby } = await fullFamily('baby’s words');
  await owner.delete(`/babies/${baby.id}`);
  assert.deepEqual([await tablesWith(baby.id), await tablesWith('baby’s words')], [['changes'], ['recipes']]);
});

test('a deleted account leaves neither its words nor its id in a family that goes on', async () => {
  const { owner, member, family } = await fullFamily('author’s words');
  await owner.patch(`/families/${family.id}`, { ownerId: member.id });
  await owner.delete('/me');
  assert.deepEqual(await tablesWith(owner.id, 'author’s words'), []);
});

test('a deleted family leaves nothing', async () => {
  const { owner, member, family, baby } = await fullFamily('family’s words');
  await owner.delete(`/families/${family.id}/members/${member.id}`);
  await owner.delete(`/families/${family.id}`);
  await app.upkeep.run();
  assert.deepEqual(await tablesWith(family.id, baby.id, 'family’s words'), []);
});
