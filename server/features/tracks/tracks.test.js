import assert from 'node:assert/strict';
import { mkdirSync, mkdtempSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { TRACK_CATEGORIES } from '#core/listening.js';
import { DAY_MS } from '#core/localTime.js';
import { BUNDLED_CONTENT, publishContent } from '../../platform/content/publish.js';
import { assertRefused, startTestServer } from '../../testing/server.js';

const { app, newUser } = await startTestServer();
const user = await newUser();
const bundled = (file) => readFileSync(path.join(BUNDLED_CONTENT, 'audio', file));
const listTracks = async () => (await user.get('/tracks')).items;

function publish(fields, bytes) {
  const root = mkdtempSync(path.join(app.settings.dataDir, 'content-'));
  const track = { id: 'hum', category: 'sleep', title: 'Hum', file: 'hum.m4a', credit: 'Ours', ...fields };
  mkdirSync(path.join(root, 'audio'));
  writeFileSync(path.join(root, 'audio/tracks.yaml'), JSON.stringify([track]));
  if (bytes) writeFileSync(path.join(root, 'audio/hum.m4a'), bytes);
  return publishContent(app, root);
}

test('each category has at least three tracks, each served whole', async () => {
  const tracks = await listTracks();
  for (const name of Object.keys(TRACK_CATEGORIES))
    assert.ok(tracks.filter(({ category }) => category === name).length >= 3, name);
  for (const { file, audioKey, durationSec } of tracks) {
    assert.ok(Number.isInteger(durationSec) && durationSec > 10, file);
    assert.ok((await user.get(`/media/${audioKey}`)).equals(bundled(file)), file);
  }
});

test('a range is served, and an unknown key is not found', async () => {
  const [{ audioKey }] = await listTracks();
  const { status, body } = await user.call('GET', `/media/${audioKey}`, undefined, { range: 'bytes=0-99' });
  assert.deepEqual([status, body.length], [206, 100]);
  for (const rest of ['nothing', `${'0'.repeat(32)}.m4a`])
    assertRefused(await user.call('GET', `/media/track-${rest}`), 404, /track was not found/);
});

test('bad audio is refused with the file and the cause, and nothing changes', async () => {
  const before = await listTracks();
  await assert.rejects(publish({}), /audio\/hum.m4a \(track "hum"\): this file is missing/);
  for (const bytes of ['Just words', Buffer.alloc(0)]) await assert.rejects(publish({}, bytes), /not MP3 or M4A/);
  await assert.rejects(publish({}, bundled('heartbeat.m4a').subarray(0, 200_000)), /cut short|not MP3/);
  await assert.rejects(publish({ file: '../hum.m4a' }), /tracks.yaml:1: file: Give only the name/);
  await assert.rejects(publish({ category: 'jazz' }), /tracks.yaml:1: category/);
  assert.deepEqual(await listTracks(), before);
});

test('changed audio gets a new key, so phones load it again', async () => {
  await publish({}, bundled('heartbeat.m4a'));
  const [first] = await listTracks();
  await publish({}, bundled('soft-hush.m4a'));
  const [second, ...others] = await listTracks();
  assert.deepEqual([second.id, others], ['hum', []]);
  assert.notEqual(second.audioKey, first.audioKey);
});

test('replaced and retired audio is served for a day, and then removed', async (t) => {
  const stored = () => readdirSync(path.join(app.settings.mediaDir, 'library'));
  await publish({}, bundled('soft-hush.m4a'));
  const [replaced] = await listTracks();
  await publish({}, bundled('heartbeat.m4a'));
  await app.files.tidy();
  assert.ok(stored().includes(replaced.audioKey));
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() + DAY_MS });
  await app.files.tidy();
  assert.deepEqual(stored(), [(await listTracks())[0].audioKey]);
});
