import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { DAY_MS, HOUR_MS, instantAt, MINUTE_MS, toIso, wallTime } from '../localTime.js';
import { holds } from '../testing/property.js';
import { zoneClock } from '../zones.js';
import { endAt, endFollowing, startAt } from './entry.js';

const berlin = zoneClock('Europe/Berlin');
const at = (wall) => instantAt(wall, berlin);

test('at 00:01, 23:50 is eleven minutes ago; at 00:10, 00:05 on a note from 23:50 is today', () => {
  const now = at('2026-03-02T00:01');
  assert.equal(startAt('23:50', now, now, berlin), now - 11 * MINUTE_MS);
  assert.equal(startAt('00:05', at('2026-03-01T23:50'), at('2026-03-02T00:10'), berlin), at('2026-03-02T00:05'));
});

test('in an hour that comes twice, a time is the later one that has passed', () => {
  const now = Date.parse('2024-10-27T01:30:00Z');
  assert.deepEqual(
    ['02:20', '02:40'].map((time) => (now - startAt(time, now, now, berlin)) / MINUTE_MS),
    [10, 50],
  );
});

test('an older note keeps its day', () => {
  assert.equal(startAt('08:30', at('2026-03-01T10:00'), at('2026-03-02T09:00'), berlin), at('2026-03-01T08:30'));
});

test('a time alone is never in the future, nor over a day ago', () => {
  holds(fc.nat(525_600), fc.nat(1439), (minutes, minuteOfDay) => {
    const now = at('2026-01-01T00:00') + minutes * MINUTE_MS;
    const start = startAt(toIso(minuteOfDay * MINUTE_MS).slice(11, 16), now, now, berlin);
    assert.ok(start <= now && now - start < DAY_MS + HOUR_MS);
  });
});

test('an end follows its start: the same day, past midnight, and over a change of the clocks', () => {
  const endOf = (time, start) => wallTime(endAt(time, at(start), berlin), berlin);
  assert.equal(endOf('14:30', '2026-02-27T13:00'), '2026-02-27T14:30');
  assert.equal(endOf('06:00', '2026-02-27T19:00'), '2026-02-28T06:00');
  assert.equal(endAt('06:00', at('2024-10-26T22:00'), berlin) - at('2024-10-26T22:00'), 9 * HOUR_MS);
  assert.equal(endOf('12:30', '2026-02-27T13:00'), '2026-02-27T12:30', 'a slip is left for the form to refuse');
});

test('moving the start to another day takes the end along', () => {
  const end = at('2026-03-01T14:30') + 12_345;
  assert.equal(endFollowing(at('2026-02-27T13:00'), end, berlin), at('2026-02-27T14:30'));
  assert.equal(endFollowing(at('2026-03-01T12:45'), end, berlin), end);
});
