import assert from 'node:assert/strict';
import { test } from 'node:test';
import { filesIn } from '../../platform/files/disk.js';
import { aPhoto, formOf } from '../media/testing/files.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';

const { app, newFamily } = await startTestServer();

const countsAt = async (user, address) =>
  Object.fromEntries((await user.get(`${address}/deletion`)).items.map(({ kind, count }) => [kind, count]));

async function assertNothingLeft(filter, kinds) {
  for (const { table } of kinds) assert.deepEqual(await app.db(table).where(filter), [], table);
}

test('deleting a baby shows what will go, takes it, and spares a sibling', async () => {
  const { owner, member, family, baby } = await newFamily();
  const sibling = await owner.post('/babies', { familyId: family.id, name: 'Bo', sex: 'm', birthDate: '2022-03-01' });
  const note = await member.post('/notes', aNote(baby));
  await owner.post('/notes', aNote(baby));
  await owner.post('/notes', aNote(sibling));
  const { nextCursor } = await member.get(`/changes?familyId=${family.id}`);

  assert.equal((await countsAt(owner, `/babies/${baby.id}`)).note, 2);
  assertRefused(await member.call('DELETE', `/babies/${baby.id}`), 403, /owner/);
  await owner.delete(`/babies/${baby.id}`);

  await assertNothingLeft(
    { babyId: baby.id },
    Object.values(app.kinds).filter(({ ofBaby }) => ofBaby),
  );
  assertRefused(await member.call('PATCH', `/notes/${note.id}`, { text: 'Late' }), 410, /deleted/);
  assertRefused(await member.call('POST', '/notes', aNote(baby)), 410, /deleted/);
  assert.equal((await member.get(`/notes?babyId=${sibling.id}`)).items.length, 1);
  const { items } = await member.get(`/changes?familyId=${family.id}&cursor=${nextCursor}`);
  assert.equal(items.find(({ id }) => id === baby.id).record, null);
});

test('only the last member deletes a family, and other families are untouched', async () => {
  const [{ owner, member, family, baby }, neighbours] = [await newFamily(), await newFamily()];
  await member.post('/notes', aNote(baby));
  await neighbours.owner.post('/notes', aNote(neighbours.baby));
  assertRefused(await owner.call('DELETE', `/families/${family.id}`), 409, /last member/);
  await member.delete(`/families/${family.id}/members/${member.id}`);

  assert.equal((await countsAt(owner, `/families/${family.id}`)).note, 1);
  await owner.delete(`/families/${family.id}`);

  const kinds = Object.values(app.kinds).filter(({ table }) => table !== 'families');
  await assertNothingLeft({ familyId: family.id }, [...kinds, { table: 'changes' }, { table: 'members' }]);
  assert.deepEqual((await owner.get('/me')).familyIds, []);
  assert.equal((await neighbours.owner.get(`/notes?babyId=${neighbours.baby.id}`)).items.length, 1);
});

for (const hasLeft of [false, true]) {
  test(`deleting an account removes only its own notes from a family it ${hasLeft ? 'has left' : 'is in'}`, async () => {
    const { owner, member, family, baby } = await newFamily();
    await member.post('/notes', aNote(baby));
    const kept = await owner.post('/notes', aNote(baby));
    if (hasLeft) await member.delete(`/families/${family.id}/members/${member.id}`);

    assert.deepEqual(await countsAt(member, '/me'), { note: 1 });
    await member.delete('/me');

    assertRefused(await member.call('GET', '/me'), 401, /account was deleted/);
    assert.deepEqual((await owner.get(`/notes?babyId=${baby.id}`)).items, [kept]);
  });
}

test('an owner hands over before deleting their account, unless they are alone', async () => {
  const { owner, member, family, baby } = await newFamily();
  assertRefused(await owner.call('DELETE', '/me'), 409, /another member the owner/);
  await owner.patch(`/families/${family.id}`, { ownerId: member.id });
  await owner.delete('/me');
  assert.equal((await member.get(`/babies/${baby.id}`)).name, 'Mia');

  await member.delete('/me');
  assert.deepEqual(await app.db('families').where({ id: family.id }), []);
});

test('files go with their uploader’s account, their baby and their family', async () => {
  const { owner, member, family, baby } = await newFamily();
  const file = await aPhoto();
  const storedFiles = async () => (await filesIn(app.files.pathOf(family.id))).sort();
  const filesOf = (...items) => items.flatMap(({ key, thumbKey }) => [key, thumbKey]).sort();
  await member.post('/media/upload', formOf({ babyId: baby.id, purpose: 'album', file }));
  const photo = await owner.post('/media/upload', formOf({ babyId: baby.id, purpose: 'album', file }));
  const cover = await owner.post('/media/covers', formOf({ familyId: family.id, purpose: 'recipe', file }));

  assert.deepEqual(await countsAt(member, '/me'), { media: 1 });
  await member.delete('/me');
  assert.deepEqual(await storedFiles(), filesOf(photo, cover));
  await owner.delete(`/babies/${baby.id}`);
  assert.deepEqual(await storedFiles(), filesOf(cover));
  await owner.delete(`/families/${family.id}`);
  assert.deepEqual(await storedFiles(), []);
});
