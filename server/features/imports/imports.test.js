import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout as pause } from 'node:timers/promises';
import { apiAs } from '../../testing/api.js';
import { installationFor, remoteFamily } from '../../testing/remote.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';
import { aPhoto, formOf } from '../media/testing/files.js';
import { HUCKLEBERRY_HEADER, importForm, longHistory, sample } from './testing/files.js';
import { ANSWERS, importer } from './testing/importer.js';

const { app, newFamily } = await startTestServer();
const huckleberry = (...rows) => ({ 'export.csv': [HUCKLEBERRY_HEADER, ...rows].join('\n') });

test('a preview says what the import then does, and stores nothing', async () => {
  const { owner, baby, bringIn, notes } = await importer(newFamily);
  const form = importForm({ babyId: baby.id, ...ANSWERS }, sample('glow'));
  form.append('preview', 'true');
  const preview = await owner.post('/imports', form);
  assert.deepEqual(
    [preview.id, preview.sources, preview.firstDate, preview.lastDate],
    [null, ['glow'], '2025-03-01', '2025-09-13'],
  );
  assert.deepEqual([await notes(), (await owner.get(`/imports?babyId=${baby.id}`)).items], [[], []]);
  assert.deepEqual({ ...(await bringIn(sample('glow'))), id: null }, { ...preview, questions: [] });
});

test('a later export adds only what is new, and undoes nothing that was done here', async () => {
  const { owner, bringIn, notes } = await importer(newFamily);
  const bottle = (time, amount) => `Feed,2025-04-01 ${time},,,Formula,Bottle,${amount}`;
  const old = ['Diaper,2025-04-01 01:00,,,,,Pee', 'Diaper,2025-04-01 02:00,,,,,Poo', bottle('03:00', '90ml')];
  await bringIn(huckleberry(...old, bottle('04:00', '60ml'), 'Sleep,2025-04-01 05:00'));
  const [deleted, edited] = await notes();
  await owner.delete(`/notes/${deleted.id}`);
  await owner.patch(`/notes/${edited.id}`, { text: 'Ours', occurredAt: '2025-03-31T00:00:00Z' });

  const later = huckleberry(
    bottle('03:00', '20ml'),
    ...old,
    bottle('04:00', '65ml'),
    'Sleep,2025-04-01 05:00,2025-04-01 06:30',
  );
  const { counts, alreadyHere, endedSleeps, skipped } = await bringIn(later, { timeZone: 'Europe/Berlin' });
  assert.deepEqual([counts.feeds, counts.bottleMl, counts.sleeps, alreadyHere, endedSleeps], [1, 20, 0, 3, 1]);
  assert.deepEqual(
    skipped.map(({ line }) => line),
    [6],
  );
  const stored = await notes();
  assert.deepEqual([stored.length, stored[0].text, stored.at(-1).endedAt], [5, 'Ours', '2025-04-01T11:30:00.000Z']);
});

test('two at once add each row once, and an open phone is told once to start afresh', async () => {
  const { member, family, baby, bringIn } = await importer(newFamily);
  const { nextCursor } = await member.get(`/changes?familyId=${family.id}`);
  const heard = member.get(`/changes?familyId=${family.id}&cursor=${nextCursor}`);
  const files = { 'long.csv': longHistory(600) };
  const results = await Promise.all([bringIn(files), bringIn(files)]);
  assert.deepEqual(results.map(({ alreadyHere }) => alreadyHere).sort(), [0, 600]);
  assert.equal((await app.db('notes').where({ babyId: baby.id })).length, 600);
  const { reset, items } = await heard;
  assert.deepEqual([reset, items], [true, []]);
});

test('undoing removes that import alone, keeps a note with a photo, and allows importing again', async () => {
  const { owner, member, baby, bringIn, notes, measurements } = await importer(newFamily);
  await owner.post('/notes', aNote(baby, { occurredAt: '2025-03-02T10:00:00Z' }));
  await bringIn(sample('nighp'));
  const before = await notes();
  const { id, counts } = await bringIn(sample('glow'));
  const pictured = (await notes()).findLast(({ category }) => category === 'sleep');
  const { key } = await owner.post('/media/upload', formOf({ babyId: baby.id, file: await aPhoto() }));
  const kept = await owner.put(`/notes/${pictured.id}/media/${key}`);

  assertRefused(await member.call('DELETE', `/imports/${id}`), 403, /owner/);
  await owner.delete(`/imports/${id}`);
  assert.deepEqual([await notes(), await measurements()], [[...before, kept], []]);
  assertRefused(await owner.call('DELETE', `/imports/${id}`), 410, /deleted/);
  assert.deepEqual((await bringIn(sample('glow'))).counts, { ...counts, sleeps: counts.sleeps - 1 });
});

test('after a kill, a repeat finishes the same import, which is undone as one', async (t) => {
  const { environment, start } = await installationFor(t);
  const server = await start();
  const { token, baby } = await remoteFamily(environment, server);
  const form = importForm({ babyId: baby.id, timeZone: 'UTC' }, { 'long.csv': longHistory(6000) });
  const listedOn = async ({ url }) => (await apiAs(url, token).get(`/imports?babyId=${baby.id}`)).items;

  const cutShort = assert.rejects(apiAs(server.url, token).post('/imports', form));
  while (!(await listedOn(server))[0]?.rowsDone);
  await Promise.all([server.stop('SIGKILL'), cutShort]);

  const restarted = await start();
  const owner = apiAs(restarted.url, token);
  const [unfinished] = await listedOn(restarted);
  const { id, alreadyHere } = await owner.post('/imports', form);
  assert.deepEqual([unfinished.status, id, alreadyHere], ['importing', unfinished.id, unfinished.rowsDone]);
  assert.deepEqual(
    (await listedOn(restarted)).map(({ status, counts }) => [status, counts.sleeps]),
    [['done', 1500]],
  );
  await owner.delete(`/imports/${id}`);
  assert.deepEqual((await owner.get(`/notes?babyId=${baby.id}`)).items, []);
});

test('deleting the baby leaves nothing of its imports', async () => {
  const { owner, baby, bringIn } = await importer(newFamily);
  await bringIn(sample('nara'));
  const left = () =>
    Promise.all(
      ['imports', 'importedEntries'].map(async (table) => (await app.db(table).where({ babyId: baby.id })).length),
    );
  assert.deepEqual(await left(), [1, 16]);
  await owner.delete(`/babies/${baby.id}`);
  while (await app.db('erasures').first()) await pause(10);
  assert.deepEqual(await left(), [0, 0]);
});

test('a first that the baby already has comes in as a plain milestone', async () => {
  const { owner, baby, bringIn, notes } = await importer(newFamily);
  const first = { category: 'milestone', details: { skillId: 'smiles' }, occurredAt: '2025-04-01T10:00:00Z' };
  await owner.post('/notes', aNote(baby, first));
  const rows = ['2025-05-01T10:00Z,milestone,smiles', '2025-06-01T10:00Z,milestone,rolls'];
  await bringIn({ 'notes.csv': ['occurredAt,category,skillId', ...rows].join('\n') });
  assert.deepEqual(
    (await notes()).map(({ details }) => details?.skillId),
    ['smiles', undefined, 'rolls'],
  );
});

test('an import stops when it reaches the disk’s reserve, and a repeat finishes it', async (t) => {
  const { owner, baby, attempt, bringIn } = await importer(newFamily);
  const [files, { diskReserveBytes }, { rows }] = [{ 'long.csv': longHistory(600) }, app.settings, app.kinds.note];
  const { insertMany } = rows;
  t.mock.method(rows, 'insertMany').mock.mockImplementationOnce((...given) => {
    app.settings.diskReserveBytes = Infinity;
    return insertMany(...given);
  });
  const answer = await attempt(files);
  Object.assign(app.settings, { diskReserveBytes });
  assertRefused(answer, 507, /nearly full/);

  await bringIn(files);
  const { items } = await owner.get(`/imports?babyId=${baby.id}`);
  assert.deepEqual(
    items.map(({ status, counts }) => [status, counts.sleeps]),
    [['done', 150]],
  );
});
