import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { createPoolOfOne } from './poolOfOne.js';

test('callers get the connection one at a time, in order, and it closes after the last', async () => {
  const events = [];
  const pool = createPoolOfOne(async () => ({ close: () => events.push('closed') }));
  async function use(name) {
    await pool.acquire().promise;
    events.push(`${name} began`);
    await nextTurn();
    events.push(`${name} ended`);
    pool.release();
  }
  await Promise.all([use('a'), use('b'), use('c'), pool.destroy()]);
  assert.deepEqual(events, ['a began', 'a ended', 'b began', 'b ended', 'c began', 'c ended', 'closed']);
});

test('a failure to open reaches its caller, and the next tries again', async () => {
  const outcomes = [() => Promise.reject(new Error('Locked')), async () => 'connection'];
  const pool = createPoolOfOne(() => outcomes.shift()());
  const [first, second] = [pool.acquire().promise, pool.acquire().promise];
  await assert.rejects(first, /Locked/);
  assert.equal(await second, 'connection');
});

test('a caller that waits too long is refused, and is not given the connection later', async (t) => {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  const pool = createPoolOfOne(async () => 'connection');
  await pool.acquire().promise;
  const stuck = pool.acquire().promise;
  t.mock.timers.tick(60_000);
  await assert.rejects(stuck, /busy for too long/);
  pool.release();
  assert.equal(await pool.acquire().promise, 'connection');
});
