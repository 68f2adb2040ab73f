import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { HOUR_MS, toIso } from '#core/localTime.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';
import { aPhoto, formOf, SHORT_VIDEO } from './testing/files.js';

const { app, newFamily } = await startTestServer();
const UNDATED = await aPhoto();

const tryUpload = (user, baby, { file = UNDATED, ...fields } = {}) =>
  user.call('POST', '/media/upload', formOf({ babyId: baby.id, ...fields, file }));
const upload = async (...details) => (await tryUpload(...details)).body;
const albumOf = async (user, baby) => (await user.get(`/media?babyId=${baby.id}`)).items.map(({ key }) => key);

test('an undated photo has its note’s day, and follows it until someone corrects it', async () => {
  const { owner, baby } = await newFamily();
  const items = [await upload(owner, baby), await upload(owner, baby, { takenAt: '2024-02-02T10:00:00Z' })];
  const days = () => Promise.all(items.map(async ({ id }) => (await owner.get(`/media/${id}`)).localDate));
  const when = { occurredAt: '2024-06-01T20:00:00Z', timeZone: 'Asia/Shanghai' };
  const { id } = await owner.post('/notes', aNote(baby, when));
  for (const { key } of items) await owner.put(`/notes/${id}/media/${key}`, {});
  assert.deepEqual(await days(), ['2024-06-02', '2024-02-02']);
  await owner.patch(`/notes/${id}`, { occurredAt: '2024-05-01T02:00:00Z' });
  assert.deepEqual(await days(), ['2024-05-01', '2024-02-02']);
  await owner.patch(`/media/${items[0].id}`, { takenAt: '2024-03-03T02:00:00Z' });
  await owner.patch(`/notes/${id}`, when);
  assert.deepEqual(await days(), ['2024-03-03', '2024-02-02']);
});

test('the uploader or the owner corrects a date, which moves the item in the diary', async () => {
  const { owner, member, baby } = await newFamily();
  const [bens, anas] = [await upload(member, baby, { timeZone: 'Asia/Shanghai' }), await upload(owner, baby)];
  const takenAt = '2024-06-01T20:00:00Z';
  assert.equal((await member.patch(`/media/${bens.id}`, { takenAt })).localDate, '2024-06-02');
  const corrected = await owner.patch(`/media/${bens.key}`, { takenAt, timeZone: 'Europe/Berlin' });
  assert.deepEqual((await owner.get(`/diary?babyId=${baby.id}&date=2024-06-01`)).media, [corrected]);
  assertRefused(await member.call('PATCH', `/media/${anas.id}`, { takenAt }), 403, /Only the person/);
  assertRefused(await owner.call('PATCH', `/media/${anas.id}`, { takenAt: '2999-01-01T00:00:00Z' }), 400, /future/);
});

const WAYS_TO_LOSE_A_PHOTO = {
  'removing it': (member, { id, mediaKeys }) =>
    Promise.all(mediaKeys.map((key) => member.delete(`/notes/${id}/media/${key}`))),
  'editing it out': (member, { id }) => member.patch(`/notes/${id}`, { mediaKeys: [] }),
  'deleting the note': (member, { id }) => member.delete(`/notes/${id}`),
  'deleting the account': (member) => member.delete('/me'),
};

for (const [way, lose] of Object.entries(WAYS_TO_LOSE_A_PHOTO)) {
  test(`the owner’s photo on a member’s note outlives their ${way}, and goes with the baby`, async () => {
    const { owner, member, family, baby } = await newFamily();
    const { id } = await member.post('/notes', aNote(baby, { mediaKeys: [(await upload(member, baby)).key] }));
    const { key } = await upload(owner, baby, { noteIds: id });
    await lose(member, await owner.put(`/notes/${id}/media/${key}`, {}));
    assert.deepEqual(await albumOf(owner, baby), [key]);
    assert.equal((await owner.call('GET', `/media/${key}`)).status, 200);
    await owner.delete(`/babies/${baby.id}`);
    assert.deepEqual(await app.db('media').where({ familyId: family.id }), []);
  });
}

test('a cancelled upload goes, whether it arrives before or after, and only the canceller’s own does', async () => {
  const [{ owner, member, baby }, others] = [await newFamily(), await newFamily()];
  const cancel = (id) => member.call('POST', '/media/cancel', { babyId: baby.id, id });
  const late = randomUUID();
  for (const id of [(await upload(member, baby)).id, late, late]) assert.equal((await cancel(id)).status, 204);
  assertRefused(await tryUpload(member, baby, { id: late }), 410, /deleted/);
  assert.deepEqual(await albumOf(owner, baby), []);

  const [anas, strangers] = [await upload(owner, baby), await upload(others.owner, others.baby)];
  assertRefused(await cancel(anas.id), 403, /Only the person/);
  for (const id of [strangers.id, baby.id]) await cancel(id);
  assert.deepEqual(await albumOf(owner, baby), [anas.key]);
  assert.equal((await others.owner.get(`/media/${strangers.id}`)).key, strangers.key);
});

test('what a person adds to the album at one sitting is one batch', async () => {
  const { owner, member, baby } = await newFamily();
  const add = (user, fields) => upload(user, baby, { purpose: 'album', ...fields });
  const earlier = await add(owner);
  const anHourAgo = toIso(Date.now() - HOUR_MS);
  await app.db('media').where({ id: earlier.id }).update({ createdAt: anHourAgo, batchAt: anHourAgo });
  const [first, bens, video] = [await add(owner), await add(member), await add(owner, { file: SHORT_VIDEO })];
  await upload(owner, baby);

  const batches = async (query = '') =>
    (await member.get(`/media/batches?babyId=${baby.id}${query}`)).items.map(({ photos, videos, keys }) => [
      photos,
      videos,
      keys,
    ]);
  const anas = [
    [1, 1, [first.key, video.key]],
    [1, 0, [earlier.key]],
  ];
  assert.deepEqual(await batches(), [[1, 0, [bens.key]], ...anas]);
  assert.deepEqual(await batches(`&cursor=${bens.batchAt}_${member.id}`), anas);
  await member.delete(`/media/${bens.id}`);
  assert.deepEqual(await batches(), anas);
});
