import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { link, mkdir, readdir, readFile, rm, stat, writeFile } from 'node:fs/promises';
import { hostname } from 'node:os';
import path from 'node:path';
import { test } from 'node:test';
import { isSqlite, openDatabase } from '../database/open.js';
import { aPhoto, formOf } from '../../features/media/testing/files.js';
import { readSettings } from '../../settings.js';
import { apiAs } from '../../testing/api.js';
import { runCommand } from '../../testing/installation.js';
import { everyItem, installationFor } from '../../testing/remote.js';
import { aNote, startTestServer } from '../../testing/server.js';
import { backup } from './commands.js';
import { filesIn } from '../files/disk.js';

const { app, environment, newFamily } = await startTestServer();
const { member, family, baby } = await newFamily();
const inDataDir = (name) => path.join(environment.DATA_DIR, name);

async function succeed(...command) {
  const { code, stderr } = await runCommand(...command);
  assert.equal(code, 0, stderr);
}

/** Every row and file of an installation, in a form that is the same on both engines. */
async function contentsOf(variables) {
  const settings = readSettings(variables);
  const db = await openDatabase(settings);
  const tables = await (isSqlite(db)
    ? db('sqlite_master').where({ type: 'table' }).pluck('name')
    : db('pg_tables').where({ schemaname: 'public' }).pluck('tablename'));
  const asText = (row) =>
    JSON.stringify(row, (_, value) => (['boolean', 'number'].includes(typeof value) ? String(Number(value)) : value));
  const contents = {};
  for (const table of tables.filter((name) => !/^(knex_|sqlite_|looseFiles)/.test(name))) {
    const rows = await (table === 'state' ? db(table).whereNot({ name: 'epoch' }) : db(table));
    contents[table] = rows.map(asText).sort();
  }
  await db.destroy();
  for (const name of await filesIn(settings.mediaDir))
    contents[name] = await readFile(path.join(settings.mediaDir, name));
  return contents;
}

const PHOTO = await aPhoto();
const upload = () => member.post('/media/upload', formOf({ babyId: baby.id, file: PHOTO }));

// More rows than one batch holds.
await Promise.all(
  Array.from({ length: 2010 }, (_, count) => member.post('/notes', aNote(baby, { text: `第${count}次 '?' "\\" 🍼` }))),
);
await member.post('/measurements', { babyId: baby.id, date: '2024-06-01', weightKg: 7.53, heightCm: 66.1 });
await member.delete(`/notes/${(await member.post('/notes', aNote(baby))).id}`);
const [first, second] = [await upload(), await upload()].map(({ key }) => inDataDir(`media/${family.id}/${key}`));
// As a tool that saves disk space leaves two equal files.
await rm(second);
await link(first, second);
const saved = await contentsOf(environment);
const file = inDataDir('first.tar');
await succeed(environment, 'backup', file);

test('every row and file survives a restore into SQLite, and from there into the tested engine', async (t) => {
  const [sqlite, last] = [await installationFor(t, ''), await installationFor(t)];
  await succeed(sqlite.environment, 'restore', file);
  assert.deepEqual(await contentsOf(sqlite.environment), saved);
  await succeed(sqlite.environment, 'backup', inDataDir('second.tar.gz'));
  await succeed(last.environment, 'restore', inDataDir('second.tar.gz'));
  assert.deepEqual(await contentsOf(last.environment), saved);
});

test('a backup is private to its owner, and leaves nothing behind', async () => {
  assert.equal((await stat(file)).mode & 0o077, 0);
  assert.ok(!(await readdir(environment.DATA_DIR)).some((name) => name.startsWith('.')));
  assert.deepEqual(await readdir(inDataDir('incoming')), []);
});

test('a backup taken during writes is of one instant, and a phone that was ahead of it starts afresh', async (t) => {
  let finished = false;
  const backingUp = succeed(environment, 'backup', inDataDir('busy.tar')).finally(() => (finished = true));
  for (let count = 0; !finished && count < 2000; count++) await member.post('/notes', aNote(baby));
  await backingUp;
  await member.post('/notes', aNote(baby));
  const { nextCursor } = await member.get(`/changes?familyId=${family.id}`);

  const target = await installationFor(t);
  await succeed(target.environment, 'restore', inDataDir('busy.tar'));
  const phone = apiAs((await target.start()).url, member.token);
  const notes = await everyItem(phone, `/notes?babyId=${baby.id}`);
  const { changes } = await contentsOf(target.environment);
  const announced = changes.map(JSON.parse).filter(({ kind, deleted }) => kind === 'note' && deleted === '0');
  assert.deepEqual(notes.map(({ id }) => id).sort(), announced.map(({ recordId }) => recordId).sort());

  // Even once the restored family has caught up with the phone's number.
  const missed = (await app.db('notes').pluck('id')).length - notes.length;
  for (let count = 0; count <= missed; count++) await phone.post('/notes', aNote(baby));
  assert.equal((await phone.get(`/changes?familyId=${family.id}&cursor=${nextCursor}&wait=0`)).reset, true);
});

test('a backup has the files that its database lists, whatever is uploaded and deleted meanwhile', async (t) => {
  const db = await openDatabase(app.settings);
  t.after(() => db.destroy());
  const before = await upload();
  let brief;
  // The backup's connection pauses on each side of its snapshot, which is one call on either engine.
  const snapshot = isSqlite(db) ? 'raw' : 'transaction';
  const around = async (...details) => {
    if (brief) return db[snapshot](...details);
    brief = await upload();
    await db[snapshot](...details);
    for (const { id } of [before, brief]) await member.delete(`/media/${id}`);
    await upload();
  };
  const paused = new Proxy(db, { get: (_, name) => (name === snapshot ? around : db[name]) });
  await backup({ db: paused, files: app.files, settings: app.settings }, inDataDir('raced.tar'));
  assert.ok(!(await filesIn(app.settings.mediaDir)).some((name) => name.includes(brief.id)));

  const target = await installationFor(t);
  await succeed(target.environment, 'restore', inDataDir('raced.tar'));
  const listed = (await contentsOf(target.environment)).media.map(JSON.parse);
  for (const { id } of [before, brief]) assert.ok(listed.some((item) => item.id === id));
  assert.deepEqual(
    (await readdir(path.join(target.environment.DATA_DIR, 'media', family.id))).sort(),
    listed.flatMap(({ key, thumbKey }) => [key, thumbKey]).sort(),
  );
});

test('a backup says so if a listed file is not on the disk', async () => {
  const { id, key } = await upload();
  await rm(inDataDir(`media/${family.id}/${key}`));
  const { code, stderr } = await runCommand(environment, 'backup', inDataDir('short.tar'));
  await member.delete(`/media/${id}`);
  assert.equal(code, 1);
  assert.match(stderr, new RegExp(`^Saved .* lacks 1 file that the database lists, such as ${family.id}/${key}`));
});

test('a restore that was cut short can be run again', async (t) => {
  const target = await installationFor(t);
  const cutShort = first.replace(environment.DATA_DIR, target.environment.DATA_DIR);
  await mkdir(path.dirname(cutShort), { recursive: true });
  await writeFile(cutShort, PHOTO.subarray(0, 10));
  await succeed(target.environment, 'restore', file);
  assert.deepEqual(await contentsOf(target.environment), saved);
});

test('a mistyped DATA_DIR is refused, and nothing is created', async () => {
  const mistyped = { ...environment, DATA_DIR: inDataDir('mistyped') };
  const { code, stderr } = await runCommand(mistyped, 'backup', inDataDir('mistyped.tar'));
  assert.equal(code, 1);
  assert.match(stderr, /no installation in .*mistyped\. Check DATA_DIR/);
  assert.ok(!(await readdir(environment.DATA_DIR)).some((name) => name.startsWith('mistyped')));
});

test('the next backup clears the folders of one that was killed, and no others', async () => {
  const { pid: ended } = spawnSync(process.execPath, ['--version']);
  const foldersOf = (pid) => ['incoming/', '.parenting-backup-'].map((start) => `${start}${pid}@${hostname()}-abcdef`);
  const [killed, others] = [foldersOf(ended), [...foldersOf(process.pid), '.backup-of-mine']];
  for (const name of [...killed, ...others]) await mkdir(inDataDir(name));
  await succeed(environment, 'backup', inDataDir('next.tar'));
  assert.deepEqual(
    [...killed, ...others].filter((name) => existsSync(inDataDir(name))),
    others,
  );
});

test('neither command overwrites anything', async () => {
  const before = await contentsOf(environment);
  assert.match((await runCommand(environment, 'restore', file)).stderr, /already has accounts/);
  assert.match((await runCommand(environment, 'backup', file)).stderr, /already exists/);
  assert.deepEqual(await contentsOf(environment), before);
});

test('a missing, foreign, cut-off or damaged file restores nothing', async (t) => {
  const target = await installationFor(t);
  const empty = await contentsOf(target.environment);
  const whole = await readFile(file);
  assert.match((await runCommand(target.environment, 'restore', inDataDir('none.tar'))).stderr, /no file/);
  const database = whole.indexOf('SQLite format 3');
  const scratched = Buffer.from(whole).fill(0xff, database + 300_000, database + 320_000);
  const photo = whole.indexOf(await readFile(first));
  const zeroed = Buffer.from(whole).fill(0, photo + 100, photo + 200);
  for (const bytes of ['A shopping list', whole.subarray(0, whole.length - 5000), scratched, zeroed]) {
    await writeFile(inDataDir('bad.tar'), bytes);
    const { code, stderr } = await runCommand(target.environment, 'restore', inDataDir('bad.tar'));
    assert.equal(code, 1);
    assert.match(stderr, /not a complete backup/);
  }
  assert.deepEqual(await contentsOf(target.environment), empty);
});
