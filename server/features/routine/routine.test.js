import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR_MS, toIso } from '#core/localTime.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();
const hour = (hours) => toIso(Date.parse('2024-06-20T00:00:00Z') + hours * HOUR_MS);

test('the forecast uses only notes before its time, and says when it falls back on the age', async () => {
  const { owner, member, baby } = await newFamily();
  const forecastAt = (at) => member.get(`/sleep-forecast?babyId=${baby.id}&at=${at}`);
  for (let day = -9; day <= 0; day += 1) {
    for (const from of [8, 12]) {
      const start = day * 24 + from;
      await owner.post('/notes', aNote(baby, { category: 'sleep', occurredAt: hour(start), endedAt: hour(start + 1) }));
    }
  }
  assert.deepEqual(await forecastAt(hour(9)), {
    sleepAt: hour(12),
    earliest: hour(11.75),
    latest: hour(12.25),
    basis: 'history',
  });
  const first = -9 * 24 + 9;
  assert.deepEqual(await forecastAt(hour(first)), {
    sleepAt: hour(first + 2),
    earliest: hour(first + 1.5),
    latest: hour(first + 2.5),
    basis: 'age',
  });
  for (const at of [hour(8.5), '']) {
    assert.deepEqual(await forecastAt(at), { sleepAt: null, earliest: null, latest: null, basis: null });
  }
  assertRefused(await member.call('GET', `/sleep-forecast?babyId=${baby.id}&at=noon`), 400, /time with its zone/);
});

test('recent notes reach back from the newest of their category', async () => {
  const { owner, baby } = await newFamily();
  for (const days of [-31, -30, 0])
    await owner.post('/notes', aNote(baby, { category: 'health', occurredAt: hour(days * 24) }));
  const recent = async (category) => (await owner.get(`/notes/recent?babyId=${baby.id}&category=${category}`)).items;
  assert.deepEqual(
    (await recent('health')).map(({ occurredAt }) => occurredAt),
    [hour(0), hour(-30 * 24)],
  );
  assert.deepEqual(await recent('sleep'), []);
  assertRefused(await owner.call('GET', `/notes/recent?babyId=${baby.id}`), 400, /Category is required/);
});

test('the latest notes keep the last bottle, however much was pumped since', async () => {
  const { owner, baby } = await newFamily();
  for (const [index, method] of ['bottle', 'pump', 'pump', 'pump', 'pump'].entries()) {
    const details = { method, amountMl: '1,000', milk: 'Formula' };
    await owner.post('/notes', aNote(baby, { category: 'feeding', occurredAt: hour(index), details }));
  }
  const { items } = await owner.get(`/notes/latest?babyId=${baby.id}`);
  assert.deepEqual(items[0].details, { method: 'pump', amountMl: 1000 });
  assert.deepEqual(items[3].details, { method: 'bottle', amountMl: 1000, milk: 'formula' });
});
