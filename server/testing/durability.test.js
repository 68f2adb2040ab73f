import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { request } from 'node:http';
import { test } from 'node:test';
import sharp from 'sharp';
import { aPhoto, formOf, SHORT_VIDEO } from '../features/media/testing/files.js';
import { apiAs } from './api.js';
import { download, everyItem, installationFor, remoteFamily } from './remote.js';
import { aNote, assertRefused, startTestServer } from './server.js';

const WRITERS = 4;

/** Repeats `write` in parallel, and kills the server the moment it has acknowledged `count` of them. */
async function writeUntilKilled(server, count, write) {
  const acknowledged = [];
  let killed;
  async function keepWriting() {
    try {
      while (!killed) if (acknowledged.push(await write()) >= count) killed ??= server.stop('SIGKILL');
    } catch (error) {
      if (!killed) throw error;
    }
  }
  await Promise.all(Array.from({ length: WRITERS }, keepWriting));
  await killed;
  return acknowledged;
}

test('every acknowledged note outlives SIGKILL, and none is half written', async (t) => {
  const { environment, start } = await installationFor(t);
  let server = await start();
  const { token, family, baby } = await remoteFamily(environment, server);
  const { nextCursor } = await apiAs(server.url, token).get(`/changes?familyId=${family.id}`);
  const acknowledged = [];
  for (const count of [3, 17, 40]) {
    const phone = apiAs(server.url, token);
    const write = () => phone.post('/notes', aNote(baby, { text: randomUUID() }));
    acknowledged.push(...(await writeUntilKilled(server, count, write)));
    server = await start();
  }
  const phone = apiAs(server.url, token);
  const stored = new Map((await everyItem(phone, `/notes?babyId=${baby.id}`)).map(({ id, text }) => [id, text]));
  for (const { id, text } of acknowledged) assert.equal(stored.get(id), text);
  const feed = await phone.get(`/changes?familyId=${family.id}&cursor=${nextCursor}`);
  assert.deepEqual(feed.items.map(({ id }) => id).sort(), [...stored.keys()].sort());
});

test('every acknowledged upload outlives SIGKILL, and every listed file is whole', async (t) => {
  const { environment, start } = await installationFor(t);
  let server = await start();
  const { token, baby } = await remoteFamily(environment, server);
  const files = [await aPhoto({ width: 1600, height: 1200 }), SHORT_VIDEO];
  const acknowledged = [];
  let turn = 0;
  for (const count of [1, 4, 7]) {
    const phone = apiAs(server.url, token);
    const upload = () => phone.post('/media/upload', formOf({ babyId: baby.id, file: files[turn++ % 2] }));
    acknowledged.push(...(await writeUntilKilled(server, count, upload)));
    server = await start();
  }
  const album = await everyItem(apiAs(server.url, token), `/media?babyId=${baby.id}`);
  for (const { key } of acknowledged) assert.ok(album.some((item) => item.key === key));
  for (const key of album.flatMap((item) => [item.key, item.thumbKey])) {
    const bytes = await download(server, token, key);
    // Decoding fails on a picture that is cut off.
    if (key.endsWith('.jpg')) await sharp(bytes).stats();
    else assert.deepEqual(bytes, SHORT_VIDEO);
  }
});

test('SIGTERM answers a waiting phone, finishes a write in hand, and exits cleanly', async (t) => {
  const { environment, start } = await installationFor(t);
  const server = await start();
  const { token, family, baby } = await remoteFamily(environment, server);
  const { nextCursor } = await apiAs(server.url, token).get(`/changes?familyId=${family.id}`);

  // "100 Continue" shows that the server has taken a request up.
  async function begin(method, address, headers) {
    const call = request(server.url + address, {
      method,
      headers: { authorization: `Bearer ${token}`, expect: '100-continue', ...headers },
    });
    const status = once(call, 'response').then(([response]) => response.resume().statusCode);
    await once(call, 'continue');
    return { call, status };
  }
  const waiting = await begin('GET', `/changes?familyId=${family.id}&cursor=${nextCursor}`);
  waiting.call.end();
  const writing = await begin('POST', '/notes', { 'content-type': 'application/json' });

  const exited = server.stop('SIGTERM');
  assert.equal(await waiting.status, 200);
  writing.call.end(JSON.stringify(aNote(baby, { text: 'Just in time' })));
  assert.equal(await writing.status, 201);
  assert.deepEqual(await exited, [0, null]);
  const { items } = await apiAs((await start()).url, token).get(`/notes?babyId=${baby.id}`);
  assert.equal(items[0].text, 'Just in time');
});

const onPostgres = Boolean(process.env.TEST_DATABASE_URL);

test('a full disk is reported, and the same note is saved once there is room', { skip: onPostgres }, async (t) => {
  t.mock.method(console, 'error', () => {});
  const { app, newFamily } = await startTestServer();
  const { owner, baby } = await newFamily();
  // SQLite treats this limit as it does a full disk.
  await app.db.raw('pragma max_page_count = 1');
  let note;
  let answer;
  do {
    note = aNote(baby, { id: randomUUID(), text: 'x'.repeat(2000) });
    answer = await owner.call('POST', '/notes', note);
  } while (answer.status === 201);
  assertRefused(answer, 507, /could not write to its disk/);

  await app.db.raw('pragma max_page_count = 1000000');
  assert.equal((await owner.call('POST', '/notes', note)).status, 201);
});
