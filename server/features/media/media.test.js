import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { readdir } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import sharp from 'sharp';
import { MEDIA_LIMITS } from '#core/media.js';
import { aNote, assertRefused, clientFor, startTestServer } from '../../testing/server.js';
import {
  aPhoto,
  formOf,
  LOCATED_VIDEOS,
  locatedVideo,
  LONG_VIDEO,
  playingFacts,
  SHORT_VIDEO,
} from './testing/files.js';

const { app, newFamily, newUser } = await startTestServer();
const PHOTO = await aPhoto();

const tryUpload = (user, baby, { file = PHOTO, ...fields } = {}) =>
  user.call('POST', '/media/upload', formOf({ babyId: baby.id, ...fields, file }));
const upload = async (...details) => (await tryUpload(...details)).body;
const albumOf = async (user, baby, query = '') =>
  (await user.get(`/media?babyId=${baby.id}${query}`)).items.map(({ key }) => key);
const filesOf = (family) => readdir(app.files.pathOf(family.id));
const statusOf = async (user, url) => (await user.call('GET', url)).status;
const addTwin = (owner, { id }) =>
  owner.post('/babies', { familyId: id, name: 'Leo', sex: 'm', birthDate: '2024-01-10' });

test('a sideways photo is stored upright, smaller and without its location, under the day it was taken', async () => {
  const { owner, member, baby } = await newFamily();
  const file = await aPhoto({ width: 4032, height: 3024, orientation: 6, taken: '2023:12:30 23:04:21' });
  const item = await upload(owner, baby, { file, timeZone: 'Asia/Shanghai' });
  assert.deepEqual([item.takenAt, item.localDate], ['2023-12-30T15:04:21.000Z', '2023-12-30']);
  for (const [key, size] of [
    [item.key, [1536, 2048]],
    [item.thumbKey, [360, 480]],
  ]) {
    const { width, height, exif } = await sharp(await member.get(`/media/${key}`)).metadata();
    assert.deepEqual([[width, height], exif], [size, undefined]);
  }
  assert.deepEqual((await member.get(`/diary?babyId=${baby.id}&date=2023-12-30`)).media, [item]);
  assert.deepEqual((await member.get(`/diary/days?babyId=${baby.id}&month=2023-12`)).items, ['2023-12-30']);
});

test('a video is served in ranges, and by a link that works for one file while its holder is a member', async () => {
  const { owner, member, family, baby } = await newFamily();
  const photo = await upload(owner, baby);
  const { key, thumbKey, durationSec, takenAt } = await upload(owner, baby, { poster: PHOTO, file: SHORT_VIDEO });
  assert.deepEqual([durationSec, takenAt], [2, '2024-05-16T09:00:00.000Z']);
  assert.deepEqual(await albumOf(member, baby, '&type=video'), [key]);
  assert.equal(await statusOf(member, `/media/${thumbKey}`), 200);

  const { path: link } = await member.get(`/media/${key}/link`);
  const player = clientFor(app);
  const { status, body, headers } = await player.call('GET', link, undefined, { range: 'bytes=0-9' });
  assert.deepEqual([status, body, headers['cache-control']], [206, SHORT_VIDEO.subarray(0, 10), 'private, no-cache']);
  assert.equal(await statusOf(player, link.replace(key, photo.key)), 401);
  assert.equal(await statusOf(await newUser(), `/media/${key}`), 403);
  await owner.delete(`/families/${family.id}/members/${member.id}`);
  assert.equal(await statusOf(player, link), 403);
});

for (const [name, place] of Object.entries(LOCATED_VIDEOS)) {
  test(`a video is stored without its location: ${name}`, async () => {
    const { owner, baby } = await newFamily();
    const file = locatedVideo(name);
    const stored = await owner.get(`/media/${(await upload(owner, baby, { file })).key}`);
    assert.deepEqual([file.includes(place), stored.includes(place)], [true, false]);
    assert.deepEqual(await playingFacts(stored), await playingFacts(file));
  });
}

test('a bad upload is refused with its reason, and leaves nothing behind', async () => {
  const { owner, baby } = await newFamily();
  for (const [fields, status, reason] of [
    [{ file: LONG_VIDEO }, 400, /at most 60 seconds long; this one is 62/],
    [{ file: Buffer.from('<svg xmlns="http://www.w3.org/2000/svg"/>') }, 400, /not a JPEG/],
    [{ file: PHOTO.subarray(0, 100) }, 400, /damaged/],
    [{ file: locatedVideo('fragmented-route.mp4') }, 400, /location, in a form that can’t be removed/],
    [{ file: Buffer.alloc(0) }, 400, /empty/],
    [{ file: 'words' }, 400, /multipart form/],
    [{ file: Buffer.alloc(MEDIA_LIMITS.fileBytes + 1) }, 413, /100 MB/],
    [{ takenAt: '2999-01-01T00:00:00Z' }, 400, /future/],
  ]) {
    assertRefused(await tryUpload(owner, baby, fields), status, reason);
  }
  assertRefused(await tryUpload(await newUser(), baby), 403, /not a member/);
  assert.deepEqual(await albumOf(owner, baby), []);
  assert.deepEqual(await readdir(path.join(app.settings.dataDir, 'incoming')), []);
});

test('videos that arrive together are each judged by their own content', async () => {
  const { owner, baby } = await newFamily();
  const files = [SHORT_VIDEO, LONG_VIDEO, Buffer.from('Just words'), locatedVideo('tags.webm')];
  const answers = await Promise.all(files.map((file) => tryUpload(owner, baby, { file })));
  assert.deepEqual(
    answers.map(({ status, body }) => body.key?.split('.')[1] ?? status),
    ['mp4', 400, 400, 'webm'],
  );
});

test('a form that is cut off is refused', async () => {
  const { owner, baby } = await newFamily();
  const whole = new Response(formOf({ babyId: baby.id, file: SHORT_VIDEO }));
  const bytes = Buffer.from(await whole.arrayBuffer());
  for (const length of [20, 130, bytes.length - 200]) {
    const answer = await owner.call(
      'POST',
      '/media/upload',
      bytes.subarray(0, length),
      Object.fromEntries(whole.headers),
    );
    assertRefused(answer, 400, /cut off|required/);
  }
});

test('an upload sent twice is stored once, and stays deleted', async () => {
  const { owner, baby } = await newFamily();
  const id = randomUUID();
  assert.deepEqual(await upload(owner, baby, { id, file: SHORT_VIDEO }), await upload(owner, baby, { id }));
  await owner.delete(`/media/${id}`);
  assertRefused(await tryUpload(owner, baby, { id }), 410, /deleted/);
});

test('a family’s storage has a limit', async () => {
  const { owner, baby } = await (await startTestServer({ FAMILY_STORAGE_GB: '0.0000001' })).newFamily();
  assertRefused(await tryUpload(owner, baby), 409, /is full/);
});

test('twins share a photo, which goes with the last note that shows it', async () => {
  const { owner, family, baby } = await newFamily();
  const twin = await addTwin(owner, family);
  const { key } = await upload(owner, baby);
  const notes = [];
  for (const each of [baby, twin]) notes.push(await owner.post('/notes', aNote(each, { mediaKeys: [key] })));
  assert.deepEqual([await albumOf(owner, baby), await albumOf(owner, twin)], [[key], [key]]);
  await owner.delete(`/notes/${notes[0].id}`);
  assert.deepEqual([await albumOf(owner, baby), await albumOf(owner, twin)], [[], [key]]);
  await owner.delete(`/notes/${notes[1].id}`);
  assert.deepEqual(await filesOf(family), []);
});

test('a file uploaded for a note goes if the note is deleted first, unless a twin’s note still wants it', async () => {
  const { owner, family, baby } = await newFamily();
  const twin = await addTwin(owner, family);
  const [early, late, twins] = [randomUUID(), randomUUID(), randomUUID()];
  await owner.post('/notes', aNote(baby, { id: early }));
  await owner.delete(`/notes/${early}`);
  assertRefused(await tryUpload(owner, baby, { noteIds: early }), 410, /note has been deleted/);
  assertRefused(await tryUpload(owner, baby, { noteIds: 'soon' }), 400, /must be a UUID/);

  // A file can arrive before its note does.
  await upload(owner, baby, { noteIds: late });
  const shared = await upload(owner, baby, { noteIds: [early, late, twins].join() });
  await owner.post('/notes', aNote(baby, { id: late }));
  await owner.post('/notes', aNote(twin, { id: twins }));
  await owner.patch(`/notes/${twins}`, { mediaKeys: [] });
  await owner.delete(`/notes/${late}`);
  assert.deepEqual((await filesOf(family)).sort(), [shared.key, shared.thumbKey]);
  await owner.put(`/notes/${twins}/media/${shared.key}`, {});
  assert.deepEqual([await albumOf(owner, baby), await albumOf(owner, twin)], [[], [shared.key]]);
  await owner.delete(`/notes/${twins}/media/${shared.key}`);
  assert.deepEqual(await filesOf(family), []);
});

test('a file that waits for a note can be deleted, and no other family’s note takes it', async () => {
  const [ours, theirs] = [await newFamily(), await newFamily()];
  const note = await theirs.owner.post('/notes', aNote(theirs.baby));
  const { id, key } = await upload(ours.owner, ours.baby, { noteIds: note.id });
  await theirs.owner.delete(`/notes/${note.id}`);
  assert.deepEqual(await albumOf(ours.owner, ours.baby), [key]);
  await ours.owner.delete(`/media/${id}`);
  assert.deepEqual(await filesOf(ours.family), []);
});

test('a deleted baby takes its album, but not what a sibling’s note shows', async () => {
  const { owner, family, baby } = await newFamily();
  const twin = await addTwin(owner, family);
  await upload(owner, baby, { purpose: 'album' });
  const shared = await upload(owner, baby, { purpose: 'album' });
  await owner.post('/notes', aNote(twin, { mediaKeys: [shared.key] }));
  await owner.delete(`/babies/${baby.id}`);
  assert.deepEqual((await filesOf(family)).sort(), [shared.key, shared.thumbKey]);
  assert.deepEqual((await owner.get(`/media/${shared.id}`)).babyIds, [twin.id]);
});

test('only the uploader or the owner deletes a file, and its note forgets it', async () => {
  const { owner, member, baby } = await newFamily();
  assertRefused(await member.call('DELETE', `/media/${(await upload(owner, baby)).id}`), 403, /Only the person/);
  const { id, key } = await upload(member, baby);
  const note = await member.post('/notes', aNote(baby, { mediaKeys: [key] }));
  await owner.delete(`/media/${id}`);
  assert.deepEqual((await member.get(`/notes/${note.id}`)).mediaKeys, []);
});

test('a recipe’s photo stays out of the album, and is its uploader’s alone until it is shared', async () => {
  const { owner, member, family, baby } = await newFamily();
  const { key } = await member.post('/media/covers', formOf({ familyId: family.id, purpose: 'recipe', file: PHOTO }));
  assert.deepEqual([await statusOf(member, `/media/${key}`), await statusOf(owner, `/media/${key}`)], [200, 404]);
  assertRefused(await owner.call('POST', '/notes', aNote(baby, { mediaKeys: [key] })), 400, /not in this family/);
  assert.deepEqual(await albumOf(member, baby), []);

  const dish = { familyId: family.id, title: 'Pear', minAgeMonths: 6, ingredients: ['Pear'], steps: ['Mash'] };
  const recipe = await member.post('/recipes', { ...dish, visibility: 'private', photoKey: key });
  assert.equal(await statusOf(owner, `/media/${key}`), 404);
  await member.patch(`/recipes/${recipe.id}`, { visibility: 'family' });
  assert.equal(await statusOf(owner, `/media/${key}`), 200);
  await member.delete(`/recipes/${recipe.id}`);
  assert.deepEqual(await filesOf(family), []);
});
