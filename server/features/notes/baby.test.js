import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { aBaby } from '../../testing/family.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';
import { aPhoto, formOf } from '../media/testing/files.js';

const { newFamily } = await startTestServer();

test('a note before the birth is refused by its own clock, and one already stored can still be edited', async () => {
  const { owner, baby } = await newFamily();
  const eve = { occurredAt: '2024-01-09T23:59:00Z' };
  assertRefused(await owner.call('POST', '/notes', aNote(baby, eve)), 400, /before Mia was born/);
  const url = `/notes/${(await owner.post('/notes', aNote(baby, { ...eve, timeZone: 'Europe/Berlin' }))).id}`;
  await owner.patch(`/babies/${baby.id}`, { birthDate: '2024-02-01' });
  assert.equal((await owner.patch(url, { text: 'Still mine' })).text, 'Still mine');
  assertRefused(await owner.call('PATCH', url, { occurredAt: '2024-01-20T10:00:00Z' }), 400, /before Mia was born/);
});

test('a note moves to a twin with its photo, and to no baby of another family', async () => {
  const { owner, member, family, baby } = await newFamily();
  const leo = await owner.post('/babies', aBaby(family, { name: 'Leo' }));
  const { key } = await owner.post('/media/upload', formOf({ babyId: baby.id, purpose: 'note', file: await aPhoto() }));
  const url = `/notes/${(await owner.post('/notes', aNote(baby, { mediaKeys: [key] }))).id}`;
  for (const babyId of [(await newFamily()).baby.id, randomUUID()]) {
    assertRefused(await owner.call('PATCH', url, { babyId }), 400, /not in this family/);
  }
  assertRefused(await member.call('PATCH', url, { babyId: leo.id }), 403, /Only the person/);
  await owner.patch(url, { babyId: leo.id });
  assert.deepEqual((await owner.get(`/media?babyId=${baby.id}`)).items, []);
  await owner.delete(`/babies/${baby.id}`);
  assert.deepEqual((await owner.get(`/notes?babyId=${leo.id}`)).items[0].mediaKeys, [key]);
  assert.equal((await owner.get(`/media?babyId=${leo.id}`)).items[0].key, key);
});
