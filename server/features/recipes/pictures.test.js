import assert from 'node:assert/strict';
import { cp, mkdir, mkdtemp, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import sharp from 'sharp';
import { thumbKeyOf } from '#core/media.js';
import { BUNDLED_CONTENT, publishContent } from '../../platform/content/publish.js';
import { clientFor, startTestServer } from '../../testing/server.js';

const { app, environment, newUser } = await startTestServer();
const reader = await newUser();
const official = async () => (await reader.get('/recipes/official')).items;
const sideways = await sharp({ create: { width: 3000, height: 1500, channels: 3, background: 'orange' } })
  .withMetadata({ orientation: 6 })
  .jpeg()
  .toBuffer();

async function publishWith(picture, bytes) {
  const root = await mkdtemp(path.join(environment.DATA_DIR, 'content-'));
  await cp(path.join(BUNDLED_CONTENT, 'foods.yaml'), path.join(root, 'foods.yaml'));
  const recipe = { id: 'mash', title: 'Mash', minAgeMonths: 6, ingredients: ['1 pear'], steps: ['Mash it.'], picture };
  await writeFile(path.join(root, 'recipes.yaml'), JSON.stringify([recipe]));
  await mkdir(path.join(root, 'recipe-pictures'));
  if (bytes) await writeFile(path.join(root, 'recipe-pictures', picture), bytes);
  return publishContent(app, root);
}

test('each bundled recipe has a drawing of its own, for those who are signed in', async () => {
  const keys = (await official()).map(({ photoKey }) => photoKey);
  assert.equal(new Set(keys).size, keys.length);
  for (const key of keys) assert.equal((await sharp(await reader.get(`/media/${key}`)).metadata()).format, 'svg');
  assert.equal((await clientFor(app).call('GET', `/media/${keys[0]}`)).status, 401);
  assert.equal((await reader.call('GET', `/media/dish-${'0'.repeat(32)}.jpg`)).status, 404);
});

test('an editor’s photo is published upright and resized, with a thumbnail and no camera tags', async () => {
  await publishWith('IMG 1.JPG', sideways);
  const [{ photoKey }] = await official();
  for (const [key, side] of [
    [photoKey, 2048],
    [thumbKeyOf(photoKey), 480],
  ]) {
    const { width, height, exif } = await sharp(await reader.get(`/media/${key}`)).metadata();
    assert.deepEqual([width, height, exif], [side / 2, side, undefined]);
  }
});

test('a recipe needs no picture, and a bad one is refused with the cause', async () => {
  await publishWith(undefined);
  for (const [picture, bytes, message] of [
    ['mash.jpg', null, /^recipe-pictures.mash.jpg \(recipe "mash"\): this file is missing/],
    ['mash.jpg', sideways.subarray(0, sideways.length / 2), /damaged/],
    ['mash.png', 'Not a photo', /not a JPEG/],
    ['mash.svg', '<svg><circle', /not a whole SVG/],
    ['pictures/mash.jpg', null, /only the name of a file/],
  ]) {
    await assert.rejects(publishWith(picture, bytes), { message });
  }
  assert.equal((await official())[0].photoKey, null);
});
