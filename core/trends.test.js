import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { dateWithBaby, dialSpan } from './diary.js';
import { DAY_MS, MINUTE_MS, toIso } from './localTime.js';
import { noteFromOutline, outlineOf } from './notes/outline.js';
import { minutesOf, settleNote } from './notes/timing.js';
import { sum } from './numbers.js';
import { holds } from './testing/property.js';
import { daysOf, dayTotals } from './totals.js';
import { dailyAverage, lastDays } from './trends.js';
import { zoneClock } from './zones.js';

const note = (category, occurredAt, fields, zone = 'UTC') =>
  settleNote({ category, occurredAt, ...fields }, zoneClock(zone));
const diaper = (date, kind) => note('diaper', `${date}T10:00:00Z`, { details: { kind } });

// Berlin's clocks go back in these days.
const PERIOD = { from: '2024-10-25', to: '2024-10-30' };
const anySleeps = fc.array(
  fc.tuple(fc.nat(3 * 86_400), fc.nat(50_000)).map(([second, seconds]) => {
    const start = Date.parse(PERIOD.from) + second * 1000;
    return note('sleep', toIso(start), { endedAt: toIso(start + seconds * 1000) }, 'Europe/Berlin');
  }),
  { maxLength: 6 },
);

test('each minute asleep counts once, however sleeps overlap', () => {
  holds(anySleeps, (sleeps) => {
    const minutes = sleeps.flatMap((sleep) =>
      Array.from(
        { length: minutesOf(sleep) },
        (_, minute) => Math.floor(Date.parse(sleep.occurredAt) / MINUTE_MS) + minute,
      ),
    );
    assert.equal(sum(daysOf(sleeps, PERIOD).map(({ totals }) => totals.sleepMinutes)), new Set(minutes).size);
  });
});

test('outlines give the same totals and pattern as whole notes', () => {
  const shown = (all) =>
    daysOf(all, PERIOD).map(({ date, notes, totals }) => [totals, notes.map((each) => dialSpan(each, date))]);
  holds(anySleeps, (sleeps) =>
    assert.deepEqual(shown(sleeps.map((sleep) => noteFromOutline(outlineOf(sleep)))), shown(sleeps)),
  );
});

test('rows add up to their total, whatever the seconds', () => {
  const nap = (from, to) => note('sleep', `2024-06-01T${from}Z`, { endedAt: `2024-06-01T${to}Z` });
  const naps = [nap('09:00:00', '09:40:45'), nap('13:00:50', '13:41:05')];
  assert.deepEqual(
    naps.map((each) => minutesOf(each)),
    [40, 41],
  );
  assert.equal(dayTotals([naps[0]], '2024-06-01').sleepMinutes, 40);
  assert.equal(dayTotals(naps, '2024-06-01').sleepMinutes, 81);
});

test('a running breastfeed counts without its pauses', () => {
  const turns = [
    { at: '2024-06-01T09:00:00.000Z', side: 'left' },
    { at: '2024-06-01T09:10:00.000Z', side: null },
  ];
  const feed = note('feeding', turns[0].at, { details: { method: 'breast', running: true, turns } });
  assert.equal(dayTotals([feed], '2024-06-01', Date.parse('2024-06-01T09:30:00Z')).nursingMinutes, 10);
});

test('an average leaves out days with nothing of its kind, and today, but not a true zero', () => {
  const today = '2024-06-07';
  const notes = [
    ...['wet', 'wet', 'wet', 'both'].map((kind) => diaper('2024-06-02', kind)),
    ...['wet', 'wet'].map((kind) => diaper('2024-06-04', kind)),
    note('sleep', '2024-06-05T23:00:00Z', { endedAt: '2024-06-06T06:00:00Z' }),
    diaper(today, 'wet'),
    note('feeding', `${today}T10:00:00Z`),
  ];
  const averageOf = (name) => dailyAverage(daysOf(notes, lastDays(7, today, '2024-01-01')), name, today);
  assert.deepEqual(averageOf('diapers'), { average: 3, dayCount: 2 });
  assert.deepEqual(averageOf('dirtyDiapers'), { average: 0.5, dayCount: 2 });
  assert.deepEqual(averageOf('sleepMinutes'), { average: 60, dayCount: 1 });
  assert.deepEqual(averageOf('feeds'), { average: 1, dayCount: 0 });
  assert.equal(averageOf('pumpedMl'), null);
});

test('two phones’ running breastfeeds are one, unless the first was forgotten', () => {
  const totalsWith = (...times) => {
    const timers = times.map((time) =>
      note('feeding', `2024-06-01T${time}:00Z`, { details: { method: 'breast', running: true } }),
    );
    return dayTotals(timers, '2024-06-01', Date.parse('2024-06-01T09:10:00Z'));
  };
  const { feeds, nursingMinutes } = totalsWith('09:00', '09:01');
  assert.deepEqual([feeds, nursingMinutes], [1, 10]);
  assert.equal(totalsWith('06:00', '09:01').feeds, 2);
});

test('a forgotten sleep timer is not averaged', () => {
  const notes = [
    note('sleep', '2024-06-03T13:00:00Z', { endedAt: '2024-06-03T15:00:00Z' }),
    note('sleep', '2024-06-04T09:00:00Z', { details: { running: true } }),
    diaper('2024-06-04', 'wet'),
  ];
  const days = daysOf(notes, { from: '2024-06-01', to: '2024-06-07' }, Date.parse('2024-06-07T09:00:00Z'));
  for (const name of ['sleepMinutes', 'longestSleepMinutes'])
    assert.deepEqual(dailyAverage(days, name, '2024-06-07'), { average: 120, dayCount: 1 });
  assert.equal(dailyAverage(days, 'diapers', '2024-06-07').dayCount, 1);
});

test('a period does not start before the birth', () => {
  assert.equal(lastDays(7, '2024-06-07', '2024-01-01').from, '2024-06-01');
  assert.equal(lastDays(30, '2024-06-07', '2024-06-03').from, '2024-06-03');
});

test('today is the date where the baby was last logged, for three days', () => {
  const latest = note('diaper', '2024-06-02T00:30:00Z', {}, 'America/New_York');
  const then = Date.parse(latest.occurredAt);
  assert.equal(dateWithBaby(latest, then), '2024-06-01');
  assert.equal(dateWithBaby(latest, then + 3 * DAY_MS), '2024-06-04');
  assert.equal(dateWithBaby(latest, then + 3 * DAY_MS + 1), null);
});
