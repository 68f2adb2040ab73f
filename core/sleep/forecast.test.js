import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { HOUR_MS, MINUTE_MS, toIso } from '../localTime.js';
import { noteAt } from '../testing/notes.js';
import { holds } from '../testing/property.js';
import { sleepForecast } from './forecast.js';

const baby = { birthDate: '2025-10-01' };
const hour = (hours) => Date.parse('2026-03-01T00:00:00Z') + Math.round(hours * HOUR_MS);
const slept = (from, to) => noteAt(hour(from), 'sleep', null, hour(to));
const daysBefore = (count, sleepsOn) => Array.from({ length: count }, (_, day) => sleepsOn(-24 * (day + 1))).flat();
const routine = daysBefore(10, (day) => [
  slept(day - 4, day + 6),
  slept(day + 7.5, day + 9),
  slept(day + 12, day + 15),
]);
const lastNight = slept(-4, 6);

test('the forecast follows this baby’s own time of day', () => {
  assert.deepEqual(sleepForecast([...routine, lastNight], baby, hour(6)), {
    sleepAt: toIso(hour(7.5)),
    earliest: toIso(hour(7.25)),
    latest: toIso(hour(7.75)),
    basis: 'history',
  });
  assert.equal(sleepForecast([...routine, lastNight, slept(12, 15)], baby, hour(16)).sleepAt, toIso(hour(20)));
});

test('after a short nap, it follows other short naps', () => {
  const mixed = daysBefore(13, (day) =>
    day % 48
      ? [slept(day + 9.5, day + 10), slept(day + 11, day + 12)]
      : [slept(day + 8, day + 10), slept(day + 13, day + 14)],
  );
  assert.equal(sleepForecast([...mixed, slept(9.5, 10)], baby, hour(10)).sleepAt, toIso(hour(11)));
  assert.equal(sleepForecast([...mixed, slept(8, 10)], baby, hour(10)).sleepAt, toIso(hour(13)));
});

test('it learns from seven wakes of 20 minutes to 8 hours in the last 14 days, or else uses the age', () => {
  const basisWith = (count, awakeMs, shift = 0) => {
    const pair = (day) => [
      slept(day - shift, day - shift + 1),
      noteAt(hour(day - shift + 1) + awakeMs, 'sleep', null, hour(day - shift + 10)),
    ];
    return sleepForecast([...daysBefore(count, pair), slept(0, 1)], baby, hour(1)).basis;
  };
  assert.deepEqual([basisWith(7, HOUR_MS), basisWith(6, HOUR_MS)], ['history', 'age']);
  assert.deepEqual([basisWith(7, 20 * MINUTE_MS), basisWith(7, 20 * MINUTE_MS - 1)], ['history', 'age']);
  assert.deepEqual([basisWith(7, 8 * HOUR_MS), basisWith(7, 8 * HOUR_MS + 1)], ['history', 'age']);
  assert.deepEqual([basisWith(7, HOUR_MS, 7 * 24), basisWith(7, HOUR_MS, 7 * 24 + 0.1)], ['history', 'age']);
});

test('the age table goes by corrected months, and ends at three years', () => {
  const hoursAwake = (birthDate, dueDate) => {
    const forecast = sleepForecast([lastNight], { birthDate, dueDate }, hour(6));
    return forecast && [forecast.earliest, forecast.latest].map((time) => (Date.parse(time) - hour(6)) / HOUR_MS);
  };
  assert.deepEqual(hoursAwake('2026-02-02'), [0.5, 1]);
  assert.deepEqual(hoursAwake('2025-11-02'), [0.75, 1.5]);
  assert.deepEqual(hoursAwake('2025-11-01'), [1.5, 2.5]);
  assert.deepEqual(hoursAwake('2025-11-01', '2026-01-01'), [0.75, 1.5]);
  assert.deepEqual(hoursAwake('2023-02-02'), [4.5, 6]);
  assert.equal(hoursAwake('2023-02-01'), null);
});

test('there is none during a sleep, after one with no end, or once the log has lapsed', () => {
  const forecastAt = (at, ...more) => sleepForecast([...routine, lastNight, ...more], baby, at);
  assert.equal(sleepForecast([], baby, hour(6)), null);
  assert.equal(forecastAt(hour(5)), null);
  assert.equal(forecastAt(hour(8), noteAt(hour(7), 'sleep', { running: true })), null);
  assert.equal(forecastAt(hour(8), noteAt(hour(7), 'sleep')), null);
  assert.ok(forecastAt(hour(10.75)));
  assert.equal(forecastAt(hour(10.75) + 1), null);
  assert.ok(forecastAt(hour(6), noteAt(hour(-62), 'sleep', { running: true })), 'a forgotten timer is no sleep');
});

test('later notes and a second copy of each sleep change nothing, and the window holds its time', () => {
  const log = fc.array(fc.tuple(fc.nat(400), fc.nat(12)), { minLength: 25, maxLength: 60 });
  holds(log, fc.nat(400), (quarters, when) => {
    const sleeps = quarters.map(([from, length]) => slept(from / 4, (from + length) / 4));
    const at = hour(when / 4);
    const forecast = sleepForecast(
      sleeps.filter(({ occurredAt }) => occurredAt < toIso(at)),
      baby,
      at,
    );
    assert.deepEqual(sleepForecast([...sleeps, ...sleeps], baby, at), forecast);
    if (forecast) assert.ok(forecast.earliest < forecast.sleepAt && forecast.sleepAt < forecast.latest);
  });
});
