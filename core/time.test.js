import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays as shiftDays } from 'date-fns/addDays';
import fc from 'fast-check';
import { ageOn, describeBabyAge, developmentalAge } from './age.js';
import { addDays, addMonths, daysBetween, deviceDate, toNoon } from './calendar.js';
import { dialSpan } from './diary.js';
import { dayTotals } from './totals.js';
import { describeTimeSince, instantAt, localDateAt, MINUTE_MS, toIso, wallTime } from './localTime.js';
import { dayParts, settleNote } from './notes/timing.js';
import { anyDate, holds } from './testing/property.js';
import { zoneClock } from './zones.js';

// Each has a clock change near the instant: in the small hours, at midnight, or by half an hour.
const nearClockChange = fc
  .tuple(
    fc.constantFrom(
      ['Europe/Berlin', '2024-10-27T01:00Z'],
      ['America/Chicago', '2020-03-08T08:00Z'],
      ['America/Santiago', '2024-04-07T03:00Z'],
      ['America/Santiago', '2024-09-08T04:00Z'],
      ['America/Havana', '2024-11-03T05:00Z'],
      ['Australia/Lord_Howe', '2024-04-06T15:00Z'],
    ),
    fc.integer({ min: -1800, max: 600 }),
  )
  .map(([[zone, change], minutes]) => ({ zone, instant: Date.parse(change) + minutes * MINUTE_MS }));

test('wall time agrees with Intl, and converts back', () =>
  holds(nearClockChange, ({ zone, instant }) => {
    const wall = wallTime(instant, zoneClock(zone));
    assert.equal(wall, new Date(instant).toLocaleString('sv', { timeZone: zone }).slice(0, 16).replace(' ', 'T'));
    assert.equal(wallTime(instantAt(wall, zoneClock(zone)), zoneClock(zone)), wall);
  }));

test('a sleep’s minutes are all counted once, each on its own local day', () =>
  holds(nearClockChange, fc.integer({ min: 1, max: 3000 }), ({ zone, instant }, minutes) => {
    const clock = zoneClock(zone);
    const note = settleNote(
      { category: 'sleep', occurredAt: toIso(instant), endedAt: toIso(instant + minutes * MINUTE_MS) },
      clock,
    );
    const parts = dayParts(note);
    assert.equal(
      parts.reduce((sum, { date }) => sum + dayTotals([note], date).sleepMinutes, 0),
      minutes,
    );
    for (const { date, start, end } of parts) {
      assert.deepEqual([localDateAt(start, clock), localDateAt(end - 1, clock)], [date, date]);
      const { from, to } = dialSpan(note, date);
      assert.ok(from >= 0 && from <= to && to <= 1440);
    }
  }));

test('an age leads back to its date, and is the most whole months that do', () =>
  holds(anyDate, fc.nat(2500), (birth, totalDays) => {
    const date = addDays(birth, totalDays);
    const { months, days } = ageOn(birth, date);
    assert.equal(addDays(addMonths(birth, months), days), date);
    assert.ok(days >= 0 && addMonths(birth, months + 1) > date);
  }));

test('preterm: more than 21 days early is corrected until 24 corrected months', () => {
  const baby = { birthDate: '2026-01-01', dueDate: '2026-03-12' };
  assert.equal(describeBabyAge(baby, '2026-07-12'), '6 months 11 days (corrected 4 months)');
  assert.equal(developmentalAge(baby, '2026-03-11'), null);
  assert.deepEqual(
    ['2028-03-11', '2028-03-12'].map((date) => developmentalAge(baby, date).months),
    [23, 26],
  );
  assert.equal(developmentalAge({ ...baby, dueDate: '2026-01-22' }, '2026-02-01').months, 1);
});

test('skewed clock: time since is never negative', () => {
  assert.equal(describeTimeSince('2024-01-01T10:03:00Z', Date.parse('2024-01-01T10:00:00Z')), 'just now');
  assert.equal(describeTimeSince('2024-01-01T08:55:00Z', Date.parse('2024-01-01T10:00:00Z')), '1 h 5 min ago');
});

test('counting days agrees with date-fns', () =>
  holds(anyDate, fc.integer({ min: -2500, max: 2500 }), (date, days) => {
    const later = deviceDate(shiftDays(toNoon(date), days).getTime());
    assert.deepEqual([addDays(date, days), daysBetween(date, later)], [later, days]);
  }));
