import assert from 'node:assert/strict';
import { mkdtemp, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { gunzipSync } from 'node:zlib';
import { writeState } from '../database/state.js';
import { runCommand } from '../../testing/installation.js';
import { startTestServer } from '../../testing/server.js';
import { BUNDLED_CONTENT, installBundledContent, publishContent, readContent } from './publish.js';

const { app, environment, newFamily } = await startTestServer();
const { owner, family } = await newFamily();

const food = (id, verdict = 'suitable') => `- id: ${id}
  name: The ${id}
  aliases: [果子]
  verdicts:
    - stages: [pregnancy, breastfeeding, 6-8m, 9-11m, 12-23m, 24m+]
      verdict: ${verdict}
      reason: Because.
`;
const MASH = `- id: mash
  title: Mash
  minAgeMonths: 6
  ingredients: [1 pear]
  steps: [Mash it.]
  foodIds: [pear]
`;

async function folderOf(files) {
  const root = await mkdtemp(path.join(environment.DATA_DIR, 'content-'));
  for (const [name, text] of Object.entries(files)) await writeFile(path.join(root, name), text);
  return root;
}

const publish = async (files) => publishContent(app, await folderOf(files));
const idsAt = async (url) => (await owner.get(url)).items.map(({ id }) => id);

test('the bundled content passes its own check', async () => {
  const { code, stdout } = await runCommand(environment, 'content', 'check', BUNDLED_CONTENT);
  assert.equal(code, 0);
  assert.match(stdout, /foods: \d+[^]*No problems found/);
});

test('an upgrade renews bundled content, and keeps what an editor published', async () => {
  await publish({ 'foods.yaml': food('pear') });
  await app.db('content').where({ collection: 'recipes' }).delete();
  await writeState(app.db, 'contentOrigin.recipes', 'an earlier release');
  await installBundledContent(app);
  assert.deepEqual(await idsAt('/foods'), ['pear']);
  assert.ok((await idsAt('/recipes/official')).length >= 20);
});

test('a reference list is compressed for a phone that accepts it', async () => {
  const { headers, rawPayload } = await app.inject({
    url: '/assessment-sets',
    headers: { authorization: `Bearer ${owner.token}`, 'accept-encoding': 'gzip' },
  });
  assert.equal(headers['content-encoding'], 'gzip');
  assert.deepEqual(JSON.parse(gunzipSync(rawPayload)), await owner.get('/assessment-sets'));
});

test('the publish command reaches a running server and its phones', async () => {
  const changes = `/changes?familyId=${family.id}&wait=0`;
  const { nextCursor } = await owner.get(changes);
  const { etag } = (await owner.call('GET', '/foods')).headers;
  const statusIfCached = async () => (await owner.call('GET', '/foods', undefined, { 'if-none-match': etag })).status;
  assert.equal(await statusIfCached(), 304);

  const { stdout } = await runCommand(environment, 'content', 'publish', await folderOf({ 'foods.yaml': food('fig') }));
  assert.match(stdout, /foods: 1 published/);
  assert.deepEqual(await idsAt('/foods'), ['fig']);
  assert.equal(await statusIfCached(), 200);
  assert.ok((await owner.get(`${changes}&cursor=${nextCursor}`)).contentChanged);
});

test('one bad file stops the whole publication', async () => {
  const before = await app.db('content').orderBy(['collection', 'id']);
  const root = await folderOf({ 'foods.yaml': food('pear'), 'recipes.yaml': MASH.replace('6', 'six') });
  const { code, stderr } = await runCommand(environment, 'content', 'publish', root);
  assert.equal(code, 1);
  assert.match(stderr, /^recipes.yaml:3: minAgeMonths: .*must be a number/);
  assert.deepEqual(await app.db('content').orderBy(['collection', 'id']), before);
});

test('each problem names its file, line and cause', async () => {
  const foods = (text) => ({ 'foods.yaml': text });
  const recipes = (text, verdict) => ({ 'foods.yaml': food('pear', verdict), 'recipes.yaml': text });
  for (const [files, problem] of [
    [foods(food('pear') + food('fig', 'fine')), /^foods.yaml:13: verdicts.verdict: .*suitable, caution, avoid/],
    [foods(food('pear') + food('pear')), /^foods.yaml:8: id: "pear" is used twice/],
    [foods(food('pear').replace(', 24m+', '')), /^foods.yaml:5: verdicts: The stage 24m\+ has no verdict/],
    [foods(food('pear').replace('aliases', 'alias')), /^foods.yaml:\d: .*"alias"/],
    [foods(food('pear').replace('Because.', 'Note: soft')), /^foods.yaml:7: .*"quotes"/],
    [foods(food('pear').replace('Because.', '*Soft*')), /^foods.yaml:7: Text cannot start with \*/],
    [foods(food('pear').replace('  name', '\tname')), /^foods.yaml:2: .*not tabs/],
    [foods(Buffer.from(food('pâté'), 'latin1')), /^foods.yaml: .*Save it again as UTF-8/],
    [foods(''), /^foods.yaml:1: .*list of entries/],
    [foods('[]'), /^foods.yaml: there are no entries/],
    [recipes(MASH, 'avoid'), /^recipes.yaml:6: foodIds: .*avoid The pear at 6-8m/],
    [recipes(MASH.replace('[pear]', '[fig]')), /^recipes.yaml:6: foodIds: "fig" is not in foods.yaml/],
    [recipes(MASH.replace('6', '4')), /^recipes.yaml:3: minAgeMonths: Under 6 months/],
    [{ 'recipes.yaml': MASH }, /^foods.yaml: this file is missing/],
    [{}, /^No content was found/],
  ]) {
    await assert.rejects(readContent(app, await folderOf(files)), { message: problem });
  }
});

test('files saved on Windows read the same', async () => {
  const read = async (text) => (await readContent(app, await folderOf({ 'foods.yaml': text })))[0].entries;
  const plain = food('pear') + food('fig');
  const windows = `\ufeff${plain.replaceAll('\n', '\r\n')}`;
  assert.deepEqual(await read(windows), await read(plain));
  await assert.rejects(read(windows.replace('The fig', '')), { message: /^foods.yaml:9: name/ });
});

test('an entry left out is retired, not deleted, and can come back', async () => {
  await publish({ 'foods.yaml': food('pear') + food('fig') });
  assert.deepEqual(await publish({ 'foods.yaml': food('fig') }), [{ name: 'foods', published: 1, retired: 1 }]);
  assert.deepEqual(await idsAt('/foods'), ['fig']);
  assert.equal((await app.content.read(app.db, 'foods')).byId.get('pear').retired, true);
  await publish({ 'foods.yaml': food('pear') + food('fig') });
  assert.deepEqual(await idsAt('/foods'), ['pear', 'fig']);
});

test('an official recipe is held back once the food list says to avoid an ingredient', async () => {
  await publish({ 'foods.yaml': food('pear'), 'recipes.yaml': MASH });
  assert.deepEqual(await idsAt('/recipes/official'), ['mash']);
  await publish({ 'foods.yaml': food('pear', 'avoid') });
  assert.deepEqual(await idsAt('/recipes/official'), []);
});
