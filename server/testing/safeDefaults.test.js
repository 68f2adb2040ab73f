import assert from 'node:assert/strict';
import { once } from 'node:events';
import { chmod, readdir, stat } from 'node:fs/promises';
import { connect, createServer } from 'node:net';
import path from 'node:path';
import { pipeline } from 'node:stream';
import { test } from 'node:test';
import { buildServer } from '../app.js';
import { aPhoto, formOf } from '../features/media/testing/files.js';
import { runCommand } from './installation.js';
import { aNote, assertRefused, clientFor, startTestServer } from './server.js';

const { app, environment, newFamily } = await startTestServer();
const { owner, baby } = await newFamily();
const file = await aPhoto();
const upload = () => owner.call('POST', '/media/upload', formOf({ babyId: baby.id, file }));

test('uploads stop at the disk’s reserve, while notes and deletion go on', async (t) => {
  const { body: photo } = await upload();
  const { diskReserveBytes } = app.settings;
  t.after(() => Object.assign(app.settings, { diskReserveBytes }));
  app.settings.diskReserveBytes = Infinity;

  assertRefused(await upload(), 507, /disk is nearly full/);
  assert.deepEqual(await readdir(path.join(environment.DATA_DIR, 'incoming')), []);
  await owner.post('/notes', aNote(baby));
  await owner.delete(`/media/${photo.id}`);
});

test('nothing in DATA_DIR is open to other users, even if an earlier release left it so', async () => {
  await upload();
  const entries = (await readdir(environment.DATA_DIR)).map((name) => path.join(environment.DATA_DIR, name));
  async function assertPrivate() {
    for (const entry of entries) assert.equal((await stat(entry)).mode & 0o077, 0, entry);
  }
  await assertPrivate();
  for (const entry of entries) await chmod(entry, 0o755);
  await runCommand(environment, 'user', 'add', 'rosa');
  await assertPrivate();
});

test('/health follows PostgreSQL down and up again', { skip: !app.settings.databaseUrl }, async (t) => {
  t.mock.method(console, 'error', () => {});
  const address = new URL(app.settings.databaseUrl);
  const [port, sockets] = [address.port || 5432, []];
  const relay = createServer((socket) => {
    sockets.push(socket);
    pipeline(socket, connect(port, address.hostname), socket, () => {});
  });
  await once(relay.listen(0, address.hostname), 'listening');
  address.port = relay.address().port;
  const relayed = await buildServer({ ...app.settings, databaseUrl: address.href });
  t.after(() => relayed.close().then(() => relay.close()));
  const health = () => clientFor(relayed).call('GET', '/health');

  assert.deepEqual((await health()).body, { ok: true });
  relay.close();
  for (const socket of sockets) socket.destroy();
  assertRefused(await health(), 503, /cannot reach its database/);
  await once(relay.listen(address.port, address.hostname), 'listening');
  assert.equal((await health()).status, 200);
});
