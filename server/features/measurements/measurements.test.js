import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { setTimeout as pause } from 'node:timers/promises';
import { assertRefused, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();
const weighing = (baby, fields) => ({ babyId: baby.id, date: '2024-07-10', weightKg: 7.5, ...fields });

test('a measurement is saved once, and is listed and in the diary with its percentiles', async () => {
  const { owner, member, baby } = await newFamily();
  const fields = weighing(baby, { id: randomUUID(), weightKg: '7,5' });
  const saved = await member.post('/measurements', fields);
  await member.post('/measurements', fields);
  assert.deepEqual([saved.weightKg, Math.round(saved.percentiles.weight), saved.percentiles.head], [7.5, 59, null]);
  assert.deepEqual((await owner.get(`/measurements?babyId=${baby.id}`)).items, [saved]);
  assert.deepEqual((await owner.get(`/diary?babyId=${baby.id}&date=2024-07-10`)).measurements, [saved]);
  assert.deepEqual((await owner.get(`/diary/days?babyId=${baby.id}&month=2024-07`)).items, ['2024-07-10']);
});

test('bad measurements are refused with the cause', async () => {
  const { owner, baby } = await newFamily();
  for (const [fields, cause] of [
    [{ weightKg: 60 }, /between 0.5 and 35 kg/],
    [{ heightCm: 29.9 }, /between 30 and 130 cm/],
    [{ headCm: 61 }, /between 25 and 60 cm/],
    [{ weightKg: null }, /at least one/],
    [{ date: '2024-01-09' }, /before the birth/],
    [{ date: '2999-01-01' }, /future/],
    [{ date: '2024-02-30' }, /real date/],
  ]) {
    assertRefused(await owner.call('POST', '/measurements', weighing(baby, fields)), 400, cause);
  }
});

test('an edit changes only its fields, and is for the author or the owner', async () => {
  const { owner, member, baby } = await newFamily();
  const path = `/measurements/${(await owner.post('/measurements', weighing(baby))).id}`;
  assertRefused(await member.call('PATCH', path, { headCm: 42 }), 403, /Only the person/);
  assertRefused(await member.call('DELETE', path), 403, /Only the person/);
  assertRefused(await owner.call('PATCH', path, { weightKg: null }), 400, /at least one/);
  const edited = await owner.patch(path, { headCm: 42 });
  assert.deepEqual([edited.weightKg, edited.headCm], [7.5, 42]);
  await owner.delete(path);
  assertRefused(await owner.call('GET', path), 410, /deleted/);
});

test('percentiles follow a corrected birth date', async () => {
  const { owner, baby } = await newFamily();
  const saved = await owner.post('/measurements', weighing(baby));
  await owner.patch(`/babies/${baby.id}`, { birthDate: '2024-03-10' });
  assert.ok((await owner.get(`/measurements/${saved.id}`)).percentiles.weight > 85);
});

test('measurements go with their author’s account', async () => {
  const { owner, member, baby } = await newFamily();
  await member.post('/measurements', weighing(baby));
  await member.delete('/me');
  assert.deepEqual((await owner.get(`/measurements?babyId=${baby.id}`)).items, []);
});

test('of one day’s measurements, the last added comes first, whatever their ids', async () => {
  const { owner, baby } = await newFamily();
  const ids = ['f', '0', '8'].map((first) => first + randomUUID().slice(1));
  for (const id of ids) {
    await owner.post('/measurements', weighing(baby, { id }));
    // Times are kept to the millisecond.
    await pause(2);
  }
  assert.deepEqual(
    (await owner.get(`/measurements?babyId=${baby.id}`)).items.map(({ id }) => id),
    ids.reverse(),
  );
});
