import assert from 'node:assert/strict';
import path from 'node:path';
import { test } from 'node:test';
import { parse } from 'csv-parse/sync';
import { aBaby } from '../../testing/family.js';
import { aNote, clientFor, startTestServer } from '../../testing/server.js';
import { sample, unzipped } from '../imports/testing/files.js';
import { importer } from '../imports/testing/importer.js';
import { aPhoto, formOf } from '../media/testing/files.js';

const { app, newFamily } = await startTestServer();
const TEXTS = [
  '=1+1',
  "'=quoted",
  '-5 outside',
  '宝宝笑了 😀',
  '<script>alert(1)</script>',
  'one, "two";\nthree',
  'Twice',
  'Twice',
];
const exportOf = (person, family, query = '') => person.get(`/families/${family.id}/export${query}`);

async function fullFamily() {
  const ours = await importer(newFamily);
  const { owner, member, baby } = ours;
  await ours.bringIn({ ...sample('nara'), ...sample('huckleberry') });
  const when = { occurredAt: '2025-11-02T07:06:07.890Z', timeZone: 'America/Chicago' };
  for (const text of TEXTS) await member.post('/notes', aNote(baby, { text, ...when }));
  await owner.post('/measurements', { babyId: baby.id, date: '2025-06-01', weightKg: 6.12345 });
  const upload = { babyId: baby.id, takenAt: '2025-05-03T23:30:00Z', timeZone: 'Asia/Shanghai', file: await aPhoto() };
  const photo = await owner.post('/media/upload', formOf(upload));
  await owner.post('/notes', aNote(baby, { ...when, text: 'With a photo', mediaKeys: [photo.key] }));
  return { ...ours, photo };
}

test('the export holds spreadsheets, every kind of record, photos by date, and a diary whose links all work', async () => {
  const { member, family, photo, notes } = await fullFamily();
  const files = await unzipped(await exportOf(member, family));

  assert.equal(String(files['notes.csv'])[0], '\uFEFF');
  const rows = parse(files['notes.csv'], { bom: true, columns: true }).filter(({ addedBy }) => addedBy === 'Ben');
  assert.deepEqual(
    rows.map(({ text }) => text).sort(),
    ["'=1+1", "''=quoted", "'-5 outside", ...TEXTS.slice(3)].sort(),
  );
  assert.deepEqual([rows[0].baby, rows[0].start], ['Mia', '2025-11-02 01:06']);

  const json = JSON.parse(files['records.json']);
  assert.deepEqual(json.notes, await notes());
  for (const { name, table } of Object.values(app.kinds)) assert.ok(json[name === 'family' ? name : table], table);
  assert.ok(json.doses.length > 0 && !String(files['records.json']).includes(family.inviteCode));

  const photoPath = `photos/2025-05-04_0730_${photo.key}`;
  assert.deepEqual(files[photoPath], await member.get(`/media/${photo.key}`));
  const pages = Object.keys(files).filter((name) => name.endsWith('.html'));
  const links = pages.flatMap((page) =>
    [...String(files[page]).matchAll(/(?:href|src)="(.*?)"/g)].map(([, link]) => path.posix.join(page, '..', link)),
  );
  assert.deepEqual([...new Set(links)].sort(), [...pages, photoPath].sort());
  const november = String(files[pages.find((name) => name.endsWith('2025-11.html'))]);
  assert.ok(november.includes('宝宝笑了') && november.includes('&lt;script&gt;') && !november.includes('<script'));

  assert.ok(!(photoPath in (await unzipped(await exportOf(member, family, '?media=false')))));
});

test('importing it gives a new baby the same notes and measurements, and gives the same baby nothing', async () => {
  const [from, to] = [await fullFamily(), await importer(newFamily)];
  const twin = await from.owner.post('/babies', aBaby(from.family, { name: 'Leo' }));
  await from.owner.post('/notes', aNote(twin));
  const files = { 'ours.zip': await exportOf(from.member, from.family) };

  assert.deepEqual((await to.bringIn(files, { child: 'Mia' })).skipped, []);
  const only = (names) => (records) =>
    records.map((record) => JSON.stringify(names.map((name) => record[name]))).sort();
  const asNotes = only(['occurredAt', 'endedAt', 'timeZone', 'localDate', 'category', 'text', 'details']);
  const asSizes = only(['date', 'weightKg', 'heightCm', 'headCm']);
  assert.deepEqual(asNotes(await to.notes()), asNotes(await from.notes()));
  assert.deepEqual(asSizes(await to.measurements()), asSizes(await from.measurements()));

  const again = await from.bringIn(files, { child: from.baby.id });
  assert.deepEqual([again.firstDate, again.skipped], [null, []]);
});

test('a private recipe and its photo are only in their author’s export', async () => {
  const { owner, member, family } = await newFamily();
  const recipe = { familyId: family.id, minAgeMonths: 6, ingredients: ['Pear'], steps: ['Mash'] };
  for (const [title, visibility] of [
    ['Secret', 'private'],
    ['Shared', 'family'],
  ]) {
    const { key } = await member.post(
      '/media/covers',
      formOf({ familyId: family.id, purpose: 'recipe', file: await aPhoto() }),
    );
    await member.post('/recipes', { ...recipe, title, visibility, photoKey: key });
  }
  async function seenBy(person) {
    const files = await unzipped(await exportOf(person, family));
    const photos = Object.keys(files).filter((name) => name.startsWith('photos/'));
    return [
      Object.values(files).join().includes('Secret'),
      String(files['recipes.csv']).includes('Shared'),
      photos.length,
    ];
  }
  assert.deepEqual(
    [await seenBy(owner), await seenBy(member)],
    [
      [false, true, 1],
      [true, true, 2],
    ],
  );
});

test('a link opens one family’s export without a header, and only while its holder is a member', async () => {
  const { owner, member, family } = await newFamily();
  const other = await member.post('/families', { name: 'Other' });
  const { path: link } = await member.get(`/families/${family.id}/export/link`);
  const statusOf = async (address) => (await clientFor(app).call('GET', address)).status;
  assert.deepEqual([await statusOf(link), await statusOf(link.replace(family.id, other.id))], [200, 401]);
  await owner.delete(`/families/${family.id}/members/${member.id}`);
  assert.equal(await statusOf(link), 403);
});
