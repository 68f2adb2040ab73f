// What the family sees between a large deletion's reply and its end.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { aBaby } from '../../testing/family.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';
import { unzipped } from '../imports/testing/files.js';
import { aPhoto, formOf } from '../media/testing/files.js';
import { MORE_THAN_A_REPLY_WAITS_FOR, multiply } from './testing/notes.js';

const { app, newFamily } = await startTestServer();
app.upkeep.soon = () => {};

const upload = async (person, baby, purpose) =>
  person.post('/media/upload', formOf({ babyId: baby.id, purpose, file: await aPhoto() }));
const addMany = async (person, note) => multiply(app, MORE_THAN_A_REPLY_WAITS_FOR, await person.post('/notes', note));

async function exportAsText(person, family) {
  const files = await unzipped(await person.get(`/families/${family.id}/export`));
  return Object.entries(files).join();
}

test('a deleted member’s records are in no list and no export while they wait to be erased', async () => {
  const { owner, member, family, baby } = await newFamily();
  const nap = { text: 'theirs', category: 'sleep', endedAt: '2024-06-01T23:00:00Z' };
  await addMany(member, aNote(baby, nap));
  await member.post('/measurements', { babyId: baby.id, date: '2024-06-01', weightKg: 7 });
  const recipe = { title: 'theirs', minAgeMonths: 6, ingredients: ['Pear'], steps: ['Mash'], visibility: 'family' };
  await member.post('/recipes', { familyId: family.id, ...recipe });
  const { key } = await upload(member, baby, 'album');
  await member.delete('/me');

  const days = 'from=2024-06-01&to=2024-06-01';
  const lists = ['notes?', 'notes?q=theirs&', 'notes/latest?', 'notes/recent?category=sleep&'];
  for (const list of [...lists, `diary/outlines?${days}&`, 'measurements?', 'media?', 'media/batches?', 'recipes?'])
    assert.deepEqual((await owner.get(`/${list}babyId=${baby.id}&familyId=${family.id}`)).items, [], list);
  const left = await app.db('notes').where({ authorId: member.id }).first();
  for (const address of [`/notes/${left.id}`, `/media/${key}`])
    assertRefused(await owner.call('GET', address), 404, /not found/);
  assert.doesNotMatch(await exportAsText(owner, family), new RegExp(`theirs|${key}|${member.id}`));
});

test('the owner’s own photo and first are not caught up in them', async () => {
  const { owner, member, baby } = await newFamily();
  const first = aNote(baby, { category: 'milestone', details: { skillId: 'goodbye-wave' } });
  const photo = await upload(owner, baby, 'album');
  await addMany(member, aNote(baby));
  await member.post('/notes', { ...first, mediaKeys: [photo.key] });
  await member.delete('/me');

  await owner.delete(`/media/${photo.id}`);
  const kept = await owner.post('/notes', first);
  await app.upkeep.run();
  assert.deepEqual((await owner.get(`/notes?babyId=${baby.id}`)).items, [kept]);
});

test('a deleted twin keeps no note that was moved away, takes no more, and shows only the photos that both had', async () => {
  const { owner, family, baby: mia } = await newFamily();
  const leo = await owner.post('/babies', aBaby(family, { name: 'Leo' }));
  await addMany(owner, aNote(mia));
  const [hers, shared] = [await upload(owner, mia, 'album'), await upload(owner, mia, 'album')];
  const address = `/notes/${(await owner.post('/notes', aNote(mia, { mediaKeys: [shared.key] }))).id}`;
  const moved = await owner.patch(address, { babyId: leo.id });
  await owner.delete(`/babies/${mia.id}`);

  assert.deepEqual(await owner.get(address), moved);
  assertRefused(await owner.call('PATCH', address, { babyId: mia.id }), 400, /not in this family/);
  assertRefused(await owner.call('GET', `/media/${hers.key}`), 404, /not found/);
  const exported = await exportAsText(owner, family);
  assert.deepEqual([exported.includes(hers.key), exported.includes(`_${shared.key},`)], [false, true]);

  await app.upkeep.run();
  assert.deepEqual(await owner.get(address), moved);
  await owner.get(`/media/${shared.key}`);
});
