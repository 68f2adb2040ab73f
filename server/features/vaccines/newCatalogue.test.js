import assert from 'node:assert/strict';
import { mkdtemp, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { stringify } from 'yaml';
import { publishContent } from '../../platform/content/publish.js';
import { startTestServer } from '../../testing/server.js';

const { app, environment, newFamily } = await startTestServer();

async function publish(agesById) {
  const root = await mkdtemp(path.join(environment.DATA_DIR, 'content-'));
  const vaccines = Object.entries(agesById).map(([id, ages]) => ({
    id,
    name: id,
    free: true,
    schedule: 'everyone',
    description: 'It protects.',
    precautions: 'None.',
    doses: ages.map((age) => (typeof age === 'number' ? { ageMonths: age } : age)),
  }));
  await writeFile(path.join(root, 'vaccines.yaml'), stringify(vaccines));
  await publishContent(app, root);
}

async function newSchedule() {
  await publish({ basic: [1, 2, 3, 4] });
  const { owner, member, family, baby } = await newFamily();
  const read = async (person = member) => (await person.get(`/doses?babyId=${baby.id}`)).items;
  const changes = (cursor = '') => owner.get(`/changes?familyId=${family.id}&wait=0&cursor=${cursor}`);
  return { owner, read, changes, doses: await read() };
}

const listed = (doses) => doses.map(({ vaccineId, doseIndex, dueDate }) => `${vaccineId} ${doseIndex} ${dueDate}`);

test('a new catalogue adds, moves and drops planned doses, and leaves given ones and appointments', async () => {
  const { owner, read, doses } = await newSchedule();
  await owner.patch(`/doses/${doses[0].id}`, { dueDate: '2024-02-15' });
  const given = await owner.patch(`/doses/${doses[3].id}`, { status: 'given', givenDate: '2024-05-11', note: 'Leg' });
  await publish({ basic: [2, 6], extra: [9] });
  const after = await read();
  assert.deepEqual(listed(after), [
    'basic 1 2024-02-15',
    'basic 4 2024-05-10',
    'basic 2 2024-07-10',
    'extra 1 2024-10-10',
  ]);
  assert.deepEqual(after[1], given);
});

test('a dose given on an offline phone is recorded even if the catalogue dropped it meanwhile', async () => {
  const { owner, read, doses } = await newSchedule();
  await publish({ basic: [1] });
  assert.equal((await read()).length, 1);
  await owner.patch(`/doses/${doses[1].id}`, { status: 'given', givenDate: '2024-03-10' });
  assert.deepEqual(
    (await read()).map(({ status }) => status),
    ['planned', 'given'],
  );
});

test('two readers at once update a schedule once, the family hears of it, and later reads write nothing', async () => {
  const { owner, read, changes } = await newSchedule();
  const before = await changes();
  await publish({ basic: [1, 2, 3, 4], extra: [9] });
  const [first, second] = await Promise.all([read(), read(owner)]);
  assert.deepEqual(first, second);
  const { items, nextCursor } = await changes(before.nextCursor);
  assert.deepEqual(listed(items.map(({ record }) => record)), ['extra 1 2024-10-10']);
  await read();
  assert.equal((await changes(nextCursor)).nextCursor, nextCursor);
});

test('a retired vaccine stays in the schedules that have it, and joins no new one', async () => {
  const { read, doses } = await newSchedule();
  await publish({ extra: [9] });
  assert.deepEqual(listed(await read()), [...listed(doses), 'extra 1 2024-10-10']);
  const { owner, baby } = await newFamily();
  assert.deepEqual(listed((await owner.get(`/doses?babyId=${baby.id}`)).items), ['extra 1 2024-10-10']);
});

test('a rule that names a missing dose, or no gap, is not published', async () => {
  for (const [rule, cause] of [
    [{ after: [{ vaccine: 'basic', dose: 2, gapDays: 28 }] }, /no such vaccine or dose/],
    [{ after: [{ vaccine: 'basic', dose: 1 }] }, /gapMonths or gapDays/],
    [{ replaces: { basic: [1] } }, /own replaces/],
  ])
    await assert.rejects(publish({ basic: [1], extra: [{ ageMonths: 2, ...rule }] }), cause);
});

test('publishing China’s file alone leaves the other programmes', async () => {
  await publish({ basic: [1] });
  const { owner, baby } = await newFamily({ programme: 'uk' });
  assert.ok((await owner.get(`/doses?babyId=${baby.id}`)).items.some(({ vaccineId }) => vaccineId === '6in1'));
});
