import assert from 'node:assert/strict';
import { test } from 'node:test';
import { cautionAbout } from '#core/vaccines/cautions.js';
import { dueDateAt } from '#core/vaccines/timing.js';
import { anyDate, holds } from '#core/testing/property.js';
import { assertRefused, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();
const FIVE_IN_ONE = 'dtap-ipv-hib';

async function newSchedule(babyFields) {
  const people = await newFamily(babyFields);
  const { owner, member, baby } = people;
  const all = async () => (await member.get(`/doses?babyId=${baby.id}`)).items;
  const of = async (vaccineId) => (await all()).filter((dose) => dose.vaccineId === vaccineId);
  return {
    ...people,
    all,
    of,
    indexes: async (vaccineId) => (await of(vaccineId)).map(({ doseIndex }) => doseIndex),
    add: (vaccineId) => owner.call('POST', '/doses', { babyId: baby.id, vaccineId }),
    remove: (vaccineId) => owner.delete(`/doses?babyId=${baby.id}&vaccineId=${vaccineId}`),
    give: (dose) => owner.patch(`/doses/${dose.id}`, { status: 'given', givenDate: '2024-04-01', note: 'Left leg' }),
  };
}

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

test('no bundled course is questioned when each dose is given on its due date', async () => {
  const { items: catalogue } = await (await newSchedule()).owner.get('/vaccines');
  holds(anyDate, (birthDate) => {
    for (const { id: vaccineId, doses: ages } of catalogue) {
      const doses = ages.map(({ index: doseIndex, ageMonths }) => {
        return { vaccineId, doseIndex, ageMonths, status: 'planned', dueDate: dueDateAt(birthDate, ageMonths) };
      });
      for (const dose of doses)
        assert.equal(cautionAbout(dose, { catalogue, doses, birthDate, today: birthDate }), null);
    }
  });
});
