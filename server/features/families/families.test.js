import assert from 'node:assert/strict';
import { test } from 'node:test';
import { aNote, assertRefused, clientFor, startTestServer } from '../../testing/server.js';

const { app, newUser, newFamily } = await startTestServer();
const join = (user, code) => user.call('POST', '/families/join', { code });

test('an invite is accepted as people type it, and only the owner sees it', async () => {
  const { family } = await newFamily();
  const { body } = await join(await newUser(), ` ${family.inviteCode.toLowerCase().replace(/.{3}/, '$& ')}`);
  assert.deepEqual([body.id, body.memberIds.length, body.inviteCode], [family.id, 3, undefined]);
});

test('an expired invite is refused until it is renewed', async () => {
  const { family, owner } = await newFamily();
  const guest = await newUser();
  await app.db('families').where({ id: family.id }).update({ inviteExpiresAt: '2020-01-01T00:00:00.000Z' });
  assertRefused(await join(guest, family.inviteCode), 410, /expired/);
  assert.deepEqual((await guest.get('/me')).familyIds, []);
  assert.equal((await join(guest, (await owner.post(`/families/${family.id}/invite`)).inviteCode)).status, 200);
});

test('wrong invite codes are limited', async () => {
  const guesser = await newUser();
  for (let guess = 0; guess < 10; guess += 1) assertRefused(await join(guesser, '000000'), 404, /not valid/);
  assertRefused(await join(guesser, (await newFamily()).family.inviteCode), 429, /Too many/);
});

test('a family stops at 20 members, even when they all join at once', async () => {
  const { family, owner } = await newFamily();
  const guests = await Promise.all(Array.from({ length: 22 }, () => newUser()));
  const answers = await Promise.all(guests.map((guest) => join(guest, family.inviteCode)));
  assertRefused(
    answers.find(({ status }) => status !== 200),
    409,
    /20 members/,
  );
  assert.equal((await owner.get(`/families/${family.id}`)).memberIds.length, 20);
});

test('removal ends a waiting poll, keeps the notes and renews the invite', async () => {
  const { family, owner, member, baby } = await newFamily();
  await member.post('/notes', aNote(baby));
  const { nextCursor } = await member.get(`/changes?familyId=${family.id}`);
  const waiting = member.call('GET', `/changes?familyId=${family.id}&cursor=${nextCursor}`);
  await owner.delete(`/families/${family.id}/members/${member.id}`);
  assert.equal((await waiting).status, 403);
  assert.equal((await join(member, family.inviteCode)).status, 404);
  assert.equal((await owner.get(`/notes?babyId=${baby.id}`)).items[0].authorId, member.id);
});

test('an invitation names its family to anyone who holds it, until it is replaced', async () => {
  const { family, owner, member } = await newFamily();
  const look = () => clientFor(app).call('GET', `/invitations/${family.inviteCode.toLowerCase()}`);
  assert.deepEqual((await look()).body, { familyId: family.id, familyName: 'The Lins' });
  const pasted = `Join The Lins on Parenting: https://baby.test/app/join/${family.inviteCode}`;
  assert.equal((await join(await newUser(), pasted)).body.id, family.id);

  await member.delete(`/families/${family.id}/members/${member.id}`);
  assertRefused(await look(), 404, /not valid/);
  assert.ok(Date.parse((await owner.get(`/families/${family.id}`)).inviteReplacedAt));
  assert.equal((await owner.post(`/families/${family.id}/invite`)).inviteReplacedAt, null);
});

test('an owner hands over before leaving, and a member removes nobody else', async () => {
  const { family, owner, member } = await newFamily();
  const ownersPlace = `/families/${family.id}/members/${owner.id}`;
  assertRefused(await member.call('DELETE', ownersPlace), 403, /owner/);
  assertRefused(await owner.call('DELETE', ownersPlace), 409, /before you leave/);
  assertRefused(await owner.call('PATCH', `/families/${family.id}`, { ownerId: (await newUser()).id }), 404, /member/);
  await owner.patch(`/families/${family.id}`, { ownerId: member.id });
  await owner.delete(ownersPlace);
  assert.deepEqual((await member.get(`/families/${family.id}`)).memberIds, [member.id]);
});

test('a baby’s dates must be possible', async () => {
  const { owner, baby } = await newFamily();
  const edit = (fields) => owner.call('PATCH', `/babies/${baby.id}`, fields);
  assertRefused(await edit({ birthDate: '2999-01-01' }), 400, /future/);
  assertRefused(await edit({ birthDate: '1026-01-10' }), 400, /Check the year/);
  assertRefused(await edit({ birthDate: '2023-02-29' }), 400, /real date/);
  assertRefused(await edit({ dueDate: '2025-01-10' }), 400, /due date/);
  assert.equal((await edit({ dueDate: '2024-03-01', sex: 'M' })).body.sex, 'm');
});

test('a name that nobody could see is refused', async () => {
  const { owner, baby } = await newFamily();
  for (const name of ['\u200b', ' \u3164\u2060 ', '\u2800', '\u00ad\ufe0f', '\u0007']) {
    assertRefused(await owner.call('PATCH', `/babies/${baby.id}`, { name }), 400, /Name is required/);
    assertRefused(await owner.call('POST', '/families', { name }), 400, /name is required/);
    assertRefused(await owner.call('PATCH', '/me', { displayName: name }), 400, /name is required/);
  }
  const joinedEmoji = '👩\u200d🍼';
  assert.equal((await owner.patch('/me', { displayName: joinedEmoji })).displayName, joinedEmoji);
});

test('the records that a later birth date would pass are counted', async () => {
  const { owner, baby } = await newFamily({ birthDate: '2024-01-09' });
  for (const day of ['09', '10', '19', '20'])
    await owner.post('/notes', aNote(baby, { occurredAt: `2024-01-${day}T10:00:00Z` }));
  await owner.patch(`/babies/${baby.id}`, { birthDate: '2024-01-10' });
  await owner.post('/measurements', { babyId: baby.id, date: '2024-01-10', weightKg: 3.4 });
  const passed = async (birthDate) =>
    (await owner.get(`/babies/${baby.id}/records-before?birthDate=${birthDate}`)).items;
  assert.deepEqual(await passed('2024-01-20'), [
    { kind: 'note', count: 2, label: 'notes' },
    { kind: 'measurement', count: 1, label: 'measurement' },
  ]);
  assert.deepEqual(await passed('2024-01-01'), []);
});
