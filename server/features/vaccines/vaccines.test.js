import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertRefused, startTestServer } from '../../testing/server.js';
import { withSchedule } from './testing/schedule.js';

const { newFamily } = await startTestServer();
const FIVE_IN_ONE = 'dtap-ipv-hib';

const newSchedule = async (babyFields) => withSchedule(await newFamily(babyFields));

test('a boy starts with the 22 free doses, and a girl has HPV too', async () => {
  const [boy, girl] = [await newSchedule({ sex: 'm' }), await newSchedule()];
  assert.deepEqual([(await boy.all()).length, (await girl.all()).length], [22, 24]);
  const [{ vaccineName, doseIndex, dueDate, status, givenDate, note, remind }] = await boy.of('bcg');
  assert.deepEqual(
    [vaccineName, doseIndex, dueDate, status, givenDate, note, remind],
    ['BCG', 1, '2024-01-10', 'planned', null, null, false],
  );
  assert.equal((await boy.member.get('/vaccines')).items.length, 25);
});

test('month end: due dates clamp, and ignore an early birth', async () => {
  const { of } = await newSchedule({ birthDate: '2024-01-31', dueDate: '2024-03-31' });
  assert.deepEqual([(await of('hepb'))[1].dueDate, (await of('ipv'))[0].dueDate], ['2024-02-29', '2024-03-31']);
});

test('a given dose is in the diary and the deletion summary until it goes back to planned', async () => {
  const { owner, baby, of, give } = await newSchedule();
  const inDiary = async () => (await owner.get(`/diary?babyId=${baby.id}&date=2024-04-01`)).doses;
  const given = await give((await of('bcg'))[0]);
  assert.deepEqual(await inDiary(), [given]);
  assert.equal((await owner.get(`/babies/${baby.id}/deletion`)).items[0].count, 1);
  assert.equal((await owner.patch(`/doses/${given.id}`, { status: 'planned' })).givenDate, null);
  assert.deepEqual(await inDiary(), []);
});

test('bad edits and choices are refused with the cause', async () => {
  const { owner, of, add } = await newSchedule();
  const [dose] = await of('bcg');
  for (const [edit, message] of [
    [{ status: 'given' }, /Date given is required/],
    [{ status: 'given', givenDate: '2999-01-01' }, /future/],
    [{ status: 'given', givenDate: '2024-01-09' }, /before the birth/],
    [{ dueDate: '2024-01-09' }, /before the birth/],
    [{ dueDate: '2024-02-30' }, /real date/],
    [{ status: 'done' }, /planned, given, skipped/],
    [{ note: 'x'.repeat(501) }, /at most 500/],
  ]) {
    assertRefused(await owner.call('PATCH', `/doses/${dose.id}`, edit), 400, message);
  }
  assertRefused(await add('unknown'), 404, /vaccine/);
  assertRefused(await add('bcg'), 400, /Only optional/);
  await add('rota5');
  assertRefused(await add('rota3'), 409, /pentavalent.*Remove it first/);
});

test('a replacing vaccine takes doses out, and removing it brings them back as they were', async () => {
  const { owner, of, indexes, add, remove } = await newSchedule();
  await add('hib');
  const [first] = await of('dtap');
  await owner.patch(`/doses/${first.id}`, { remind: true });
  await add(FIVE_IN_ONE);
  await add(FIVE_IN_ONE);
  const lists = () => Promise.all([FIVE_IN_ONE, 'dtap', 'ipv', 'hib'].map(indexes));
  assert.deepEqual(await lists(), [[1, 2, 3, 4], [5], [], []]);
  await remove(FIVE_IN_ONE);
  assert.deepEqual(await lists(), [[], [1, 2, 3, 4, 5], [1, 2], [1, 2, 3, 4]]);
  assert.equal((await owner.get(`/doses/${first.id}`)).remind, true);
});

test('a replaced dose can still be recorded as given, and is not planned again if that is undone', async () => {
  const { owner, of, indexes, add, give } = await newSchedule();
  const [first] = await of('dtap');
  await add(FIVE_IN_ONE);
  await give(first);
  assert.deepEqual(await indexes('dtap'), [1, 5]);
  assert.equal((await owner.call('PATCH', `/doses/${first.id}`, { status: 'planned' })).status, 204);
  assert.deepEqual(await indexes('dtap'), [5]);
});

test('removing a vaccine or correcting the birth date leaves given doses and chosen dates alone', async () => {
  const { owner, baby, of, add, remove, give } = await newSchedule();
  await add('pcv13');
  const given = await give((await of('pcv13'))[0]);
  await owner.patch(`/doses/${(await of('hepb'))[1].id}`, { dueDate: '2024-02-20' });
  await remove('pcv13');
  await owner.patch(`/babies/${baby.id}`, { birthDate: '2024-01-12' });
  assert.deepEqual(await of('pcv13'), [given]);
  assert.deepEqual(
    (await of('hepb')).map(({ dueDate }) => dueDate),
    ['2024-01-12', '2024-02-20', '2024-07-12'],
  );
});

test('a late third DTaP holds the fourth for six months, and its due date stays', async () => {
  const { owner, of, give } = await newSchedule();
  const [, , third, fourth] = await of('dtap');
  assert.equal(fourth.notBefore, '2025-07-10');
  assert.equal((await give(third, '2025-06-10')).notBefore, null);
  const { dueDate, notBefore } = await owner.get(`/doses/${fourth.id}`);
  assert.deepEqual([dueDate, notBefore], ['2025-07-10', '2025-12-10']);
});

test('after a skipped dose, the gap counts from the last one given', async () => {
  const { owner, of, give } = await newSchedule({ programme: 'us' });
  const [, second, third] = await of('hib');
  await give(second, '2025-01-01');
  await owner.patch(`/doses/${third.id}`, { status: 'skipped' });
  assert.equal((await of('hib'))[3].notBefore, '2025-02-26');
});

test('the rules between vaccines hold a dose back', async () => {
  for (const [[givenId, givenIndex], givenDate, [heldId, heldIndex], notBefore] of [
    [['hepb', 1], '2024-06-01', ['hepb', 3], '2024-10-01'],
    [['ipv', 2], '2024-06-01', ['bopv', 1], '2024-06-29'],
    [['mmr', 1], '2024-09-20', ['je-l', 1], '2024-10-18'],
    [['mpsv-a', 2], '2026-06-01', ['mpsv-ac', 1], '2027-06-01'],
    [['dtap', 3], '2025-06-01', [FIVE_IN_ONE, 4], '2025-12-01'],
  ]) {
    const { of, add, give } = await newSchedule();
    const find = async (id, index) => (await of(id)).find(({ doseIndex }) => doseIndex === index);
    await give(await find(givenId, givenIndex), givenDate);
    if (heldId === FIVE_IN_ONE) await add(heldId);
    assert.equal((await find(heldId, heldIndex)).notBefore, notBefore, heldId);
  }
});

test('the 5-in-1 added after three DTaP doses starts at its fourth, and polio stays planned', async () => {
  const { of, indexes, add, give } = await newSchedule();
  for (const dose of (await of('dtap')).slice(0, 3)) await give(dose, dose.dueDate);
  await add(FIVE_IN_ONE);
  assert.deepEqual(await Promise.all([FIVE_IN_ONE, 'dtap', 'ipv', 'bopv'].map(indexes)), [
    [4],
    [1, 2, 3, 5],
    [1, 2],
    [1, 2],
  ]);
});

test('skipping a 5-in-1 dose brings back the DTaP and polio doses that it stood for', async () => {
  const { owner, of, indexes, add, give } = await newSchedule();
  await add(FIVE_IN_ONE);
  const [first, ...later] = await of(FIVE_IN_ONE);
  await give(first);
  for (const { id } of later) await owner.patch(`/doses/${id}`, { status: 'skipped' });
  assert.deepEqual(await Promise.all(['dtap', 'ipv', 'bopv'].map(indexes)), [[2, 3, 4, 5], [2], [1, 2]]);
  assert.equal((await of('ipv'))[0].notBefore, '2024-04-29');
});

test('a vaccine whose whole job is done can’t be added', async () => {
  const { of, add, give } = await newSchedule();
  await give((await of('hepa-l'))[0], '2025-07-10');
  assertRefused(await add('hepa-i'), 409, /already been given/);
});

test('removing the 5-in-1 after two doses brings back only what is still owed', async () => {
  const { of, indexes, add, remove, give } = await newSchedule();
  await add(FIVE_IN_ONE);
  const [first, second] = await of(FIVE_IN_ONE);
  await give(first);
  await give(second, '2024-07-01');
  await remove(FIVE_IN_ONE);
  assert.deepEqual(await Promise.all(['dtap', 'ipv', 'bopv'].map(indexes)), [[3, 4, 5], [], [1, 2]]);
  assert.equal((await of('dtap'))[0].notBefore, '2024-07-29');
});

test('a dose that comes back keeps its gap after the vaccine that stood in', async () => {
  const { owner, of, add, remove, give } = await newSchedule();
  const earliestDays = async () => (await of('mpsv-a')).map(({ notBefore }) => notBefore);
  await add('mcv-ac');
  const [first, second] = await of('mcv-ac');
  await give(first, '2024-10-07');
  await owner.patch(`/doses/${second.id}`, { status: 'skipped' });
  assert.deepEqual(await earliestDays(), ['2025-01-07']);
  await give(first, '2024-07-07');
  await remove('mcv-ac');
  assert.deepEqual(await earliestDays(), ['2024-08-04', '2024-11-04']);
});

test('a missed dose that is booked after a later one waits for its gap', async () => {
  const { owner, of, give } = await newSchedule();
  const [first, second] = await of('dtap');
  await give(second, '2024-05-10');
  assert.equal((await owner.get(`/doses/${first.id}`)).notBefore, '2024-03-10');
  assert.equal((await owner.patch(`/doses/${first.id}`, { dueDate: '2024-05-12' })).notBefore, '2024-06-07');
});
