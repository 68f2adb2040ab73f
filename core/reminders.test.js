import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from './calendar.js';
import { wallTime } from './localTime.js';
import { taskReminders } from './plans/reminders.js';
import { MOST_PENDING, reconcileReminders } from './reminders.js';
import { anyDate, holds } from './testing/property.js';
import { doseReminders } from './vaccines/reminders.js';
import { zoneClock } from './zones.js';

const baby = { id: 'baby', name: 'Mia' };
const dose = { id: 'dose', vaccineName: 'BCG', dueDate: '2026-07-13', status: 'planned', remind: true };
const remindersAt = (time, fields, clock = zoneClock('UTC')) =>
  doseReminders([{ ...dose, ...fields }], { baby, catalogue: [], now: Date.parse(time), clock, showDate: String });
const aReminder = (id, fireAt) => ({
  id: String(id),
  topic: 'plan',
  source: 'family',
  fireAt,
  title: 'Title',
  body: 'Body',
});
const anyReminders = fc
  .uniqueArray(fc.tuple(fc.nat(150), fc.nat(1000)), { selector: ([id]) => id, maxLength: 100, size: 'max' })
  .map((pairs) => pairs.map((pair) => aReminder(...pair)));

test('a dose reminds at 09:00 local time on the day before, in any zone', () => {
  const anyClock = fc.constantFrom('Asia/Shanghai', 'America/New_York', 'Australia/Lord_Howe').map(zoneClock);
  holds(anyDate, anyClock, (dueDate, clock) => {
    const [{ fireAt }] = remindersAt('1970-01-01T00:00Z', { dueDate }, clock);
    assert.equal(wallTime(fireAt, clock), `${addDays(dueDate, -1)}T09:00`);
  });
});

test('only a planned dose with its reminder on reminds, and not after its day', () => {
  for (const fields of [{ remind: false }, { status: 'given' }, { status: 'skipped' }, { dueDate: '2026-07-11' }])
    assert.deepEqual(remindersAt('2026-07-12T08:00Z', fields), []);
});

test('a dose that must wait reminds on the day before it is allowed, even once its due date has passed', () => {
  const [{ fireAt }] = remindersAt('2026-07-20T08:00Z', { notBefore: '2026-12-01' });
  assert.equal(fireAt, Date.parse('2026-11-30T09:00Z'));
});

test('turned on late, a dose reminder fires at once, and once', () => {
  const [now, later] = ['2026-07-12T15:00Z', '2026-07-13T07:00Z'];
  const { schedule } = reconcileReminders({ wanted: remindersAt(now), handed: [], now: Date.parse(now) });
  assert.deepEqual([schedule[0].fireAt, schedule[0].body], [Date.parse(now), 'Mia’s BCG is due on 2026-07-13.']);
  const again = reconcileReminders({ wanted: remindersAt(later), handed: schedule, now: Date.parse(later) });
  assert.deepEqual(again, { keep: schedule, schedule: [], cancel: [] });
});

const asBen = { userId: 'ben', now: Date.parse('2026-07-15T19:00Z'), clock: zoneClock('UTC') };
const task = { id: 'task', title: 'Bath', dueAt: '2026-07-12T18:00:00.000Z', remind: true };
const plan = { title: 'Evenings', participantIds: ['ben'], tasks: [task] };

test('a task reminds only participants, and only while it is open', () => {
  assert.equal(taskReminders([plan], asBen)[0].fireAt, Date.parse(task.dueAt));
  assert.deepEqual(taskReminders([plan], { ...asBen, userId: 'ana' }), []);
  for (const change of [
    { archived: true },
    { tasks: [{ ...task, remind: false }] },
    { tasks: [{ ...task, doneAt: task.dueAt }] },
  ])
    assert.deepEqual(taskReminders([{ ...plan, ...change }], asBen), []);
});

test('a daily task left unticked goes on reminding each day', () => {
  const wanted = taskReminders([{ ...plan, tasks: [{ ...task, repeat: 'daily' }] }], asBen);
  const { schedule } = reconcileReminders({ wanted, handed: [], now: asBen.now });
  assert.deepEqual(
    schedule.map(({ fireAt }) => wallTime(fireAt, asBen.clock)),
    Array.from({ length: 30 }, (_, day) => `${addDays('2026-07-16', day)}T18:00`),
  );
});

test('switching a reminder off and on does not fire it again', () => {
  const [first, later] = ['2026-07-12T15:00Z', '2026-07-12T15:05Z'];
  const pass = (time, wanted, handed) => reconcileReminders({ wanted, handed, now: Date.parse(time) });
  const { schedule: fired } = pass(first, remindersAt(first), []);
  const off = pass(later, [], fired);
  assert.deepEqual([off.cancel, pass(later, [], off.keep).cancel], [fired, []]);
  assert.deepEqual(pass(later, remindersAt(later), off.keep).schedule, []);
});

test('whatever was scheduled before, the soonest wanted are after, and a second pass changes nothing', () => {
  holds(anyReminders, anyReminders, (wanted, handed) => {
    const { keep, schedule, cancel } = reconcileReminders({ wanted, handed, now: -1 });
    const onDevice = [...handed.filter((reminder) => !cancel.includes(reminder)), ...schedule];
    const timesOf = (reminders) => reminders.map(({ fireAt }) => fireAt).sort((a, b) => a - b);
    assert.deepEqual(timesOf(onDevice), timesOf(wanted).slice(0, MOST_PENDING));
    const again = reconcileReminders({ wanted, handed: [...keep, ...schedule], now: -1 });
    assert.deepEqual([again.schedule, again.cancel], [[], []]);
  });
});

test('a past task is not scheduled, and a list that could not be read cancels nothing', () => {
  assert.deepEqual(reconcileReminders({ wanted: [aReminder(1, 5)], handed: [], now: 6 }).schedule, []);
  const offline = {
    wanted: [],
    handed: [aReminder(1, 5)],
    unreadSources: [{ topic: 'plan', source: 'family' }],
    now: 0,
  };
  assert.deepEqual(reconcileReminders(offline).cancel, []);
});
