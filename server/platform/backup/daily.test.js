import assert from 'node:assert/strict';
import { mkdir, readdir, readFile, rm, stat } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { DAY_MS } from '#core/localTime.js';
import { aPhoto, formOf } from '../../features/media/testing/files.js';
import { apiAs } from '../../testing/api.js';
import { eventually } from '../../testing/eventually.js';
import { runCommand } from '../../testing/installation.js';
import { download, installationFor } from '../../testing/remote.js';
import { aNote, startTestServer } from '../../testing/server.js';
import { readState } from '../database/state.js';
import { LINK_SECRET } from '../http/links.js';
import { backUpIfDue, dailyBackup } from './daily.js';

// An empty setting is the default one.
const { app, environment, newFamily } = await startTestServer({ BACKUP_DAYS: '' });
const other = await startTestServer();
const { owner, family, baby } = await newFamily();
const note = await owner.post('/notes', aNote(baby));
const photo = await owner.post('/media/upload', formOf({ babyId: baby.id, file: await aPhoto() }));
const started = Date.now();
const photoIn = (folder) => path.join(folder, 'media', family.id, photo.key);
const isOneFile = async (one, other) => (await stat(one)).ino === (await stat(other)).ino;

function runAfter(t, days, job, settings, { db, files, settings: usual } = app) {
  t.mock.timers.enable({ apis: ['Date'], now: started + days * DAY_MS });
  return job({ db, files, settings: { ...usual, ...settings } }).finally(() => t.mock.timers.reset());
}

/** Resolves to the folder of the backup made `days` from now. */
const backUpAfter = async (t, days, ...where) => (await runAfter(t, days, dailyBackup, ...where)).split(' to ')[1];

test('a server makes a private backup by itself, with no second copy of a photo, and it can be restored', async (t) => {
  await app.listen({ host: '127.0.0.1', port: 0 });
  const backups = path.join(environment.DATA_DIR, 'backups');
  const name = await eventually(async () => (await readdir(backups)).find((each) => each.startsWith('parenting-')));
  const folder = path.join(backups, name);
  assert.ok(await isOneFile(photoIn(folder), photoIn(environment.DATA_DIR)));
  assert.equal((await stat(folder)).mode & 0o077, 0);

  const target = await installationFor(t);
  assert.match((await runCommand(target.environment, 'restore', folder)).stdout, /^Restored 2 accounts/);
  const server = await target.start();
  assert.deepEqual(await apiAs(server.url, owner.token).get(`/notes/${note.id}`), note);
  assert.deepEqual(await download(server, owner.token, photo.key), await readFile(photoIn(folder)));
});

test('three days are kept in BACKUP_DIR, and nothing else there is touched', async (t) => {
  const backupDir = path.join(environment.DATA_DIR, 'elsewhere');
  await mkdir(path.join(backupDir, '2020-01-01'), { recursive: true });
  const made = [];
  for (const days of [0, 2, 4, 6]) made.push(path.basename(await backUpAfter(t, days, { backupDir })));
  assert.deepEqual((await readdir(backupDir)).sort(), ['2020-01-01', ...made.slice(1)]);

  await assert.rejects(backUpAfter(t, 8, { backupDir, diskReserveBytes: Infinity }), /too full/);
  assert.deepEqual((await readdir(backupDir)).sort(), ['2020-01-01', ...made.slice(1)]);
});

test('a backup cannot be used to sign links', async (t) => {
  await owner.get(`/families/${family.id}/export/link`);
  const folder = await backUpAfter(t, 0, { backupDir: path.join(environment.DATA_DIR, 'unsigned') });
  const saved = await readFile(path.join(folder, 'parenting.sqlite'));
  assert.deepEqual([saved.includes(note.id), saved.includes(await readState(app.db, LINK_SECRET))], [true, false]);
});

test('another database removes none of them, and its own expire once its last account is deleted', async (t) => {
  const settings = { backupDir: path.join(environment.DATA_DIR, 'inherited'), backupDays: 2 };
  const kept = async () =>
    (await readdir(settings.backupDir)).sort().map((name) => path.join(settings.backupDir, name));
  const ours = await backUpAfter(t, 0, settings);
  const user = await other.newUser();
  const theirs = [];
  for (const days of [1, 2, 3]) theirs.push(await backUpAfter(t, days, settings, other.app));
  assert.deepEqual(await kept(), [ours, ...theirs.slice(1)]);

  await user.delete('/me');
  await runAfter(t, 4, backUpIfDue, settings, other.app);
  assert.deepEqual(await kept(), [ours, theirs[2]]);
  await runAfter(t, 5, backUpIfDue, settings, other.app);
  assert.deepEqual(await kept(), [ours]);
});

test('a photo that cannot be linked from the live folder is shared with the day before', async (t) => {
  const backupDir = path.join(environment.DATA_DIR, 'shared');
  const before = await backUpAfter(t, 0, { backupDir });
  await rm(photoIn(environment.DATA_DIR));
  assert.ok(await isOneFile(photoIn(await backUpAfter(t, 2, { backupDir })), photoIn(before)));
});
