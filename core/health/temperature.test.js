import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR_MS } from '../localTime.js';
import { noteAt } from '../testing/notes.js';
import { isUnusualReading, temperatureAdvice, temperatureAlert } from './temperature.js';

const NOW = Date.parse('2026-03-01T12:00:00Z');
const reading = (temperatureC, hoursAgo = 0, more) =>
  noteAt(NOW - hoursAgo * HOUR_MS, 'health', { temperatureC, ...more });
const urgencyOf = (birthDate, celsius, ...earlier) =>
  temperatureAdvice(reading(celsius), earlier, { birthDate })?.urgency;
const highAt = (...hoursAgo) => hoursAgo.map((hours) => reading(38, hours));

test('under 3 months, 38.0 or more and under 36.0 are emergencies', () => {
  assert.deepEqual(
    [35.9, 36, 37.9, 38].map((celsius) => urgencyOf('2025-12-02', celsius)),
    ['emergency', undefined, undefined, 'emergency'],
  );
  assert.deepEqual(
    [35.9, 38].map((celsius) => urgencyOf('2025-12-01', celsius)),
    [undefined, 'watch'],
  );
});

test('from 3 to 6 months, 39.0 needs a doctor today', () => {
  assert.deepEqual(
    [38.9, 39].map((celsius) => urgencyOf('2025-12-01', celsius)),
    ['watch', 'today'],
  );
  assert.deepEqual(
    ['2025-08-02', '2025-08-01'].map((birthDate) => urgencyOf(birthDate, 39)),
    ['today', 'watch'],
  );
});

test('over 40.0 twice in one spell needs a doctor now', () => {
  assert.equal(urgencyOf('2023-01-01', 40.1, reading(40.1, 2)), 'now');
  assert.equal(urgencyOf('2023-01-01', 40.1, reading(40, 2)), 'watch');
  assert.equal(urgencyOf('2023-01-01', 40, reading(40.1, 2)), 'watch');
  assert.equal(urgencyOf('2023-01-01', 40.1, reading(40.1, 200)), 'watch');
});

test('a spell needs a call beyond 24 hours, or 72 from age two, and a doctor today at 5 days', () => {
  assert.deepEqual(
    [24, 24.1, 36, 36.1].map((hours) => urgencyOf('2024-03-02', 38, ...highAt(hours))),
    ['watch', 'soon', 'soon', 'watch'],
  );
  assert.equal(urgencyOf('2024-03-02', 38, reading(37.9, 25)), 'watch');
  assert.equal(urgencyOf('2024-03-02', 37.9, ...highAt(1, 26)), undefined);
  assert.deepEqual(
    [72, 72.1].map((hours) => urgencyOf('2024-03-01', 38, ...highAt(30, 60, hours))),
    ['watch', 'soon'],
  );
  assert.deepEqual(
    [119.9, 120].map((hours) => urgencyOf('2024-03-01', 38, ...highAt(30, 60, 90, hours))),
    ['soon', 'today'],
  );
});

test('the alert outlasts a lower reading, ends after a day, and ignores imports', () => {
  const alertOf = (...readings) => temperatureAlert(readings, { birthDate: '2026-02-23' }, NOW)?.urgency;
  assert.equal(alertOf(reading(37), reading(38.6, 23.9)), 'emergency');
  assert.equal(alertOf(reading(38.6, 24)), undefined);
  assert.equal(alertOf(reading(38.6, 1, { imported: true })), undefined);
});

test('readings outside 35.0 to 41.0 are unusual', () => {
  assert.deepEqual([34.9, 35, 41, 41.1].map(isUnusualReading), [true, false, false, true]);
});
