// One family's waiting is never another's.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout as pause } from 'node:timers/promises';
import { aPhoto, formOf } from '../features/media/testing/files.js';
import { closeDatabase, isSqlite, openDatabase } from '../platform/database/open.js';
import { aNote, assertRefused, startTestServer } from './server.js';

const { app, newFamily } = await startTestServer();

/** Locks a family from outside the server, which on SQLite locks the whole file. Resolves to that transaction. */
async function lockFromOutside(t, family) {
  const db = await openDatabase(app.settings);
  t.after(() => closeDatabase(db));
  const outside = await db.transaction();
  await outside('families').where({ id: family.id }).increment('sequence');
  return outside;
}

test('writes wait for an outside lock while the server goes on answering', async (t) => {
  const [locked, other] = [await newFamily(), await newFamily()];
  const outside = await lockFromOutside(t, locked.family);
  const statuses = [];
  const save = async () => statuses.push((await locked.owner.call('POST', '/notes', aNote(locked.baby))).status);
  const waiting = Array.from({ length: 40 }, save);
  await pause(300);

  await other.owner.get('/families');
  assert.deepEqual((await locked.owner.get(`/notes?babyId=${locked.baby.id}`)).items, []);
  if (!isSqlite(app.db)) await other.owner.post('/notes', aNote(other.baby));
  assert.deepEqual(statuses, []);

  await outside.commit();
  await Promise.all(waiting);
  assert.deepEqual(statuses, Array(40).fill(201));
});

test('a write is refused if its right was lost while it waited', async (t) => {
  const { owner, member, family, baby } = await newFamily();
  const file = await aPhoto();
  const outside = await lockFromOutside(t, family);
  const note = member.call('POST', '/notes', aNote(baby));
  const upload = member.call('POST', '/media/upload', formOf({ babyId: baby.id, file }));
  const rename = owner.call('PATCH', `/babies/${baby.id}`, { name: 'Too late' });
  await pause(300);
  await outside('members').where({ userId: member.id }).delete();
  await outside('families').where({ id: family.id }).update({ ownerId: member.id });
  await outside.commit();

  for (const answer of [await note, await upload]) assertRefused(answer, 403, /not a member/);
  assertRefused(await rename, 403, /Only the family’s owner/);
  assert.deepEqual((await owner.get(`/media?babyId=${baby.id}`)).items, []);
});
