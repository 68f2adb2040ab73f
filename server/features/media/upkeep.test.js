import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { readdir, readFile, rm, utimes, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { setTimeout as pause } from 'node:timers/promises';
import { DAY_MS } from '#core/localTime.js';
import { filesIn } from '../../platform/files/disk.js';
import { up } from '../../platform/database/migrations/010-media-upkeep.js';
import { startTestServer } from '../../testing/server.js';
import { createFileStore } from '../../platform/files/store.js';
import { aPhoto, formOf, locatedVideo, SHORT_VIDEO } from './testing/files.js';

const { app, environment, newFamily } = await startTestServer();
const PHOTO = await aPhoto();

const tryUpload = ({ owner, baby }, { file = PHOTO, ...fields } = {}) =>
  owner.call('POST', '/media/upload', formOf({ babyId: baby.id, ...fields, file }));
const upload = async (...details) => (await tryUpload(...details)).body;
const filesOf = async ({ family }) => (await filesIn(app.files.pathOf(family.id))).sort();

async function tidyLater(t, files = app.files) {
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() + 2 * DAY_MS });
  await files.tidy().finally(() => t.mock.timers.reset());
}

/** Leaves what a kill does that comes after an upload's files are in place and before its commit. */
async function uploadWithoutCommit(t, home, id) {
  t.mock.method(console, 'error', () => {});
  const load = t.mock.method(app.kinds.media, 'load', () => Promise.reject(new Error('Killed')));
  assert.equal((await tryUpload(home, { id })).status, 500);
  load.mock.restore();
}

test('an upload that was never committed is removed, once no server can still be at it', async (t) => {
  const home = await newFamily();
  const [lost, retried] = [randomUUID(), randomUUID()];
  for (const id of [lost, retried]) await uploadWithoutCommit(t, home, id);
  await app.files.tidy();
  assert.equal((await filesOf(home)).length, 4);

  const { key, thumbKey } = await upload(home, { id: retried });
  await upload(home, { id: retried });
  await tidyLater(t);
  assert.deepEqual(await filesOf(home), [key, thumbKey]);
});

test('files whose deletion was committed but not carried out are removed', async () => {
  const [one, other] = [await newFamily(), await newFamily()];
  const [deleted, kept] = [await upload(one), await upload(one), await upload(other)];
  await app.files.holding(async () => {
    await one.owner.delete(`/media/${deleted.id}`);
    await other.member.delete(`/families/${other.family.id}/members/${other.member.id}`);
    await other.owner.delete(`/families/${other.family.id}`);
    await app.files.tidy();
  });
  assert.deepEqual([(await filesOf(one)).length, (await filesOf(other)).length], [4, 2]);
  await app.files.tidy();
  assert.deepEqual(await filesOf(one), [kept.key, kept.thumbKey]);
  assert.ok(!(await readdir(app.settings.mediaDir)).includes(other.family.id));
});

test('a large album’s files are removed after the reply', async () => {
  const home = await newFamily();
  await Promise.all(Array.from({ length: 101 }, () => upload(home)));
  assert.equal((await filesOf(home)).length, 202);
  await home.owner.delete(`/babies/${home.baby.id}`);
  for (let tries = 0; tries < 1200 && (await filesOf(home)).length; tries++) await pause(50);
  assert.deepEqual(await filesOf(home), []);
});

test('the hold of a backup that was killed lapses', async (t) => {
  const home = await newFamily();
  const { id } = await upload(home);
  await app.files.holding(async () => {
    await home.owner.delete(`/media/${id}`);
    await tidyLater(t);
    assert.deepEqual(await filesOf(home), []);
  });
});

test('a database that does not know these files removes none of them', async (t) => {
  await upload(await newFamily());
  const before = await filesIn(app.settings.mediaDir);
  const stranger = await startTestServer();
  await stranger.newFamily();
  await tidyLater(t, createFileStore({ db: stranger.app.db, settings: app.settings, features: app.features }));
  assert.deepEqual(await filesIn(app.settings.mediaDir), before);
});

test('a part of an upload is cleared after a day', async () => {
  const [old, recent] = ['old', 'recent'].map((name) => path.join(environment.DATA_DIR, 'incoming', name));
  for (const name of [old, recent]) await writeFile(name, 'part');
  await utimes(old, 0, 0);
  await app.files.tidy();
  assert.deepEqual(await readdir(path.join(environment.DATA_DIR, 'incoming')), [path.basename(recent)]);
  await rm(recent);
});

test('an upgrade removes deleted items’ files, and leaves stored videos as they are', async () => {
  const home = await newFamily();
  const [video, photo] = [await upload(home, { file: SHORT_VIDEO }), await upload(home)];
  await home.owner.delete(`/media/${photo.id}`);
  const [videoFile, photoFile] = [video, photo].map(({ key }) => path.join(app.files.pathOf(home.family.id), key));
  await writeFile(videoFile, locatedVideo('xyz.mov'));
  await writeFile(photoFile, PHOTO);
  await app.db.schema
    .dropTable('looseFiles')
    .alterTable('media', (table) => table.dropIndex(['familyId', 'sizeBytes']));

  await up(app.db);
  await app.files.tidy();
  assert.deepEqual(await filesOf(home), [video.key, video.thumbKey]);
  assert.deepEqual(await readFile(videoFile), locatedVideo('xyz.mov'));
});
