import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { dosesToCatchUp, reviewDoses, upcomingDoses } from '#core/vaccines/cautions.js';
import { likelyGivenDate, readyDateOf } from '#core/vaccines/timing.js';
import { assertRefused, startTestServer } from '../../testing/server.js';
import { withSchedule } from './testing/schedule.js';

const { newFamily } = await startTestServer();
const newSchedule = async (babyFields) => withSchedule(await newFamily(babyFields));

async function factsOn(today, { owner, baby }) {
  const { items: catalogue } = await owner.get(`/vaccines?programme=${baby.programme}`);
  return { catalogue, birthDate: baby.birthDate, today };
}

test('a baby follows China’s programme unless another is named', async () => {
  const { owner, baby } = await newSchedule();
  assert.equal(baby.programme, 'cn');
  assertRefused(await owner.call('PATCH', `/babies/${baby.id}`, { programme: 'fr' }), 400, /cn, uk, us, none/);
  assertRefused(await owner.call('GET', '/vaccines?programme=fr'), 400, /cn, uk, us, none/);
  assert.deepEqual(await (await newSchedule({ programme: 'none' })).all(), []);
  assert.deepEqual(await (await newSchedule({ programme: ' US ' })).indexes('ipv'), [1, 2, 3, 4]);
});

test('the UK’s doses go by weeks, and by when the child was born', async () => {
  const { of, indexes } = await newSchedule({ programme: 'uk', birthDate: '2025-01-01' });
  assert.deepEqual(
    (await of('6in1')).map(({ dueDate }) => dueDate),
    ['2025-02-26', '2025-03-26', '2025-04-23', '2026-07-01'],
  );
  const courses = ['6in1', 'hib-menc', 'mmrv', 'uk-mmr', 'mmrv-preschool'];
  assert.deepEqual(await Promise.all(courses.map(indexes)), [[1, 2, 3, 4], [], [1, 2], [], []]);
  const older = await newSchedule({ programme: 'uk', birthDate: '2024-06-30' });
  assert.deepEqual(await Promise.all(courses.map(older.indexes)), [[1, 2, 3], [1], [], [1], [1]]);
});

test('changing the programme keeps given doses, which count where the course is the same', async () => {
  const { owner, baby, all, of, give } = await newSchedule();
  const moveTo = (programme) => owner.patch(`/babies/${baby.id}`, { programme });
  const given = [await give((await of('dtap'))[0]), await give((await of('mmr'))[0], '2024-09-10')];
  const before = await all();

  await moveTo('uk');
  assert.deepEqual([await of('bcg'), await of('dtap')], [[], [given[0]]]);
  await owner.patch(`/babies/${baby.id}`, { name: 'Mila' });
  assert.equal((await of('6in1')).length, 3);
  await moveTo('us');
  assert.deepEqual(
    (await of('dtap')).map(({ status }) => status),
    ['given', ...Array(4).fill('planned')],
  );
  assert.equal((await of('us-mmr')).length, 2, 'MMR at eight months does not count in the US');
  await moveTo('none');
  assert.deepEqual(await all(), given);
  await moveTo('cn');
  const withoutTime = (doses) => doses.map((dose) => ({ ...dose, updatedAt: null }));
  assert.deepEqual(withoutTime(await all()), withoutTime(before));
});

test('a live injection waits four weeks after one from the programme before', async () => {
  const { owner, baby, of, give } = await newSchedule();
  await give((await of('mmr'))[0], '2025-01-03');
  await owner.patch(`/babies/${baby.id}`, { programme: 'us' });
  assert.equal((await of('us-mmr'))[0].notBefore, '2025-01-31');
});

test('no rotavirus dose is urged once it is too late to start the course', async () => {
  const schedule = await newSchedule({ programme: 'us' });
  const urgedOn = async (today) =>
    upcomingDoses(reviewDoses(await schedule.of('rota5'), await factsOn(today, schedule)), today).length;
  const [first] = await schedule.of('rota5');
  assert.deepEqual([await urgedOn('2024-04-23'), await urgedOn('2024-04-24')], [2, 0]);
  await schedule.owner.patch(`/doses/${first.id}`, { status: 'skipped' });
  assert.equal(await urgedOn('2024-04-01'), 0);
  await schedule.give(first);
  assert.equal(await urgedOn('2024-04-24'), 2);
});

test('a recent MMR neither takes BCG off the catch-up list nor dates it', async () => {
  const schedule = await newSchedule();
  await schedule.give((await schedule.of('mmr'))[0], '2024-09-10');
  const listed = dosesToCatchUp(await schedule.all(), await factsOn('2024-09-11', schedule));
  assert.equal(readyDateOf(listed.find(({ vaccineId }) => vaccineId === 'bcg')), '2024-01-10');
  assert.equal(likelyGivenDate((await schedule.of('bcg'))[0], '2024-09-11'), null);
});

test('a dose added by name is saved once, outlives a change of programme, and can be renamed and deleted', async () => {
  const { owner, member, baby, of } = await newSchedule();
  const fields = { id: randomUUID(), babyId: baby.id, vaccineName: ' Typhoid ', givenDate: '2025-03-01' };
  const dose = await owner.post('/doses', fields);
  assert.deepEqual(await owner.post('/doses', fields), dose);
  assert.deepEqual(
    [dose.vaccineName, dose.status, dose.dueDate, dose.doseIndex],
    ['Typhoid', 'given', '2025-03-01', null],
  );
  assert.deepEqual((await member.get(`/diary?babyId=${baby.id}&date=2025-03-01`)).doses, [dose]);

  const planned = await owner.post('/doses', { babyId: baby.id, vaccineName: 'Typhoid', dueDate: '2028-03-01' });
  await owner.patch(`/babies/${baby.id}`, { programme: 'none' });
  assert.deepEqual(await of(null), [dose, planned]);
  assert.equal((await owner.patch(`/doses/${dose.id}`, { vaccineName: 'Rabies' })).vaccineName, 'Rabies');
  assertRefused(await member.call('DELETE', `/doses/${dose.id}`), 403, /owner/);
  await owner.delete(`/doses/${dose.id}`);
  assert.deepEqual(await of(null), [planned]);
});

test('a dose needs its name and a date, and the catalogue’s doses can’t be renamed or deleted', async () => {
  const { owner, baby, of } = await newSchedule();
  for (const [fields, message] of [
    [{ vaccineName: ' ', dueDate: '2025-03-01' }, /name is required/],
    [{ vaccineName: 'Typhoid' }, /Due date is required/],
    [{ vaccineName: 'Typhoid', givenDate: '2999-01-01' }, /future/],
  ])
    assertRefused(await owner.call('POST', '/doses', { babyId: baby.id, ...fields }), 400, message);
  const [bcg] = await of('bcg');
  assert.equal((await owner.patch(`/doses/${bcg.id}`, { vaccineName: 'Other' })).vaccineName, 'BCG');
  assertRefused(await owner.call('DELETE', `/doses/${bcg.id}`), 400, /skipped/);
});
