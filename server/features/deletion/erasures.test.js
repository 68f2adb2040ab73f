import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { test } from 'node:test';
import { DAY_MS } from '#core/localTime.js';
import { isSqlite, sqliteFileIn } from '../../platform/database/open.js';
import { eventually } from '../../testing/eventually.js';
import { spawnServer } from '../../testing/installation.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';
import { MORE_THAN_A_REPLY_WAITS_FOR, multiply } from './testing/notes.js';

const { app, environment, newFamily, newUser } = await startTestServer();
// So that an erasure stays where its reply left it, as after a kill.
app.upkeep.soon = () => {};

const noteWith = (filter) => app.db('notes').where(filter).first();

test('a baby with many notes is gone at once, and the next server to start erases the rest', async (t) => {
  const { owner, family, baby } = await newFamily();
  await multiply(app, MORE_THAN_A_REPLY_WAITS_FOR, await owner.post('/notes', aNote(baby)));
  await owner.delete(`/babies/${baby.id}`);

  const left = await noteWith({ babyId: baby.id });
  for (const address of [`/notes/${left.id}`, `/notes?babyId=${baby.id}`, `/babies/${baby.id}`])
    assertRefused(await owner.call('GET', address), 410, /deleted/);
  assert.deepEqual((await owner.get(`/babies?familyId=${family.id}`)).items, []);
  assert.deepEqual((await owner.get(`/families/${family.id}`)).babies, []);

  const server = await spawnServer(environment);
  t.after(() => server.stop());
  await eventually(async () => !(await app.db('erasures').first()));
  assert.equal(await noteWith({ babyId: baby.id }), undefined);
  assert.deepEqual(await app.db('babies').where({ id: baby.id }), []);
  assertRefused(await owner.call('GET', `/notes/${left.id}`), 410, /deleted/);
});

test('an account and the large family that it owns are gone at once', async () => {
  const { owner, member, family, baby } = await newFamily();
  await multiply(app, MORE_THAN_A_REPLY_WAITS_FOR, await owner.post('/notes', aNote(baby)));
  await member.delete('/me');
  const { inviteCode } = await owner.get(`/families/${family.id}`);
  const stranger = await newUser();
  const others = await app.db('users').whereNot({ id: owner.id }).orderBy('id');
  await owner.delete('/me');

  const left = await noteWith({ familyId: family.id });
  assertRefused(await owner.call('GET', `/notes/${left.id}`), 401, /account was deleted/);
  assertRefused(await stranger.call('POST', '/families/join', { code: inviteCode }), 404, /not valid/);
  assert.deepEqual(await app.db('users').where({ id: owner.id }), []);

  await app.upkeep.run();
  assert.equal(await noteWith({ familyId: family.id }), undefined);
  assert.deepEqual(await app.db('families').where({ id: family.id }), []);
  assert.deepEqual(await app.db('users').orderBy('id'), others);
});

test('once a member’s many notes are erased, the others’ phones fetch afresh', async () => {
  const { owner, member, family, baby } = await newFamily();
  await multiply(app, MORE_THAN_A_REPLY_WAITS_FOR, await member.post('/notes', aNote(baby)));
  const kept = await owner.post('/notes', aNote(baby));
  await member.delete('/me');
  const { nextCursor } = await owner.get(`/changes?familyId=${family.id}`);
  await app.upkeep.run();
  assert.equal((await owner.get(`/changes?familyId=${family.id}&cursor=${nextCursor}`)).reset, true);
  assert.deepEqual((await owner.get(`/notes?babyId=${baby.id}`)).items, [kept]);
});

// Another process reads them, since closing a file drops every lock that its process has on it.
function isInTheFiles(text) {
  const file = sqliteFileIn(environment.DATA_DIR);
  const search = `process.argv.slice(2).some((file) => fs.readFileSync(file).includes(process.argv[1])) ? 'yes' : ''`;
  return execFileSync(process.execPath, ['-p', search, text, file, `${file}-wal`]).includes('yes');
}

const onSqlite = { skip: !isSqlite(app.db) };

test('a deleted account’s notes and password hash cannot be read in the database’s files', onSqlite, async () => {
  const { owner, member, baby } = await newFamily();
  await app.db('users').where({ id: member.id }).update({ passwordHash: 'scrypt:private-hash' });
  const write = (author, text) => author.post('/notes', aNote(baby, { text }));
  await multiply(app, 3000, await write(member, 'private words'), await write(owner, 'kept words'));
  assert.deepEqual(['private words', 'private-hash'].map(isInTheFiles), [true, true]);
  await member.delete('/me');
  assert.equal(isInTheFiles('private-hash'), false);
  await app.upkeep.run();
  assert.deepEqual(['private words', 'kept words'].map(isInTheFiles), [false, true]);
});

async function isRebuiltAfter(t, days) {
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() + days * DAY_MS });
  await app.upkeep.run();
  t.mock.timers.reset();
  return (await app.db.raw('pragma freelist_count'))[0].freelist_count === 0;
}

test('nor can one deleted note, and the file is rebuilt a month later', onSqlite, async (t) => {
  const { owner, baby } = await newFamily();
  const note = await owner.post('/notes', aNote(baby, { text: 'second thoughts '.repeat(120) }));
  await owner.delete(`/notes/${note.id}`);
  await app.upkeep.run();
  assert.equal(isInTheFiles('second thoughts'), false);

  assert.deepEqual([await isRebuiltAfter(t, 29), await isRebuiltAfter(t, 30)], [false, true]);
});

test('a large file is rebuilt a day after a baby is deleted, whatever else was deleted', onSqlite, async (t) => {
  const [large, small] = [await newFamily(), await newFamily()];
  const write = ({ owner, baby }) => owner.post('/notes', aNote(baby, { text: 'many words '.repeat(150) }));
  const deleteOne = async () => large.owner.delete(`/notes/${(await write(large)).id}`);
  await multiply(app, 2000, await write(large));
  await multiply(app, 20, await write(small));
  await deleteOne();
  await small.owner.delete(`/babies/${small.baby.id}`);
  await deleteOne();
  assert.deepEqual([await isRebuiltAfter(t, 0), await isRebuiltAfter(t, 1)], [false, true]);
});
