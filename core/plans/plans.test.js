import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../calendar.js';
import { DAY_MS, instantAt, MINUTE_MS, toIso, wallTime } from '../localTime.js';
import { anyDate, holds } from '../testing/property.js';
import { zoneClock } from '../zones.js';
import { percentDone, tasksForDay } from './progress.js';
import { editTasks } from './tasks.js';
import { applyTick } from './ticks.js';

function oneTask(wall = '2026-07-12T18:00', timeZone = 'UTC', repeat = 'daily') {
  const dueAt = toIso(instantAt(wall, zoneClock(timeZone)));
  return editTasks([], { saved: [{ id: '00000000-first', title: 'Bath', dueAt, repeat }], timeZone });
}
const tick = (tasks, index, at = tasks[index].dueAt) =>
  applyTick(tasks, tasks[index], { done: true, userId: 'ana', at, clock: zoneClock(tasks[index].timeZone) });
const untick = (tasks, index) => applyTick(tasks, tasks[index], { done: false });

test('progress is a whole percent', () => {
  const percentOf = (done, all) => percentDone(Array.from({ length: all }, (_, index) => ({ doneAt: index < done })));
  assert.deepEqual([percentOf(0, 0), percentOf(1, 4), percentOf(1, 3), percentOf(2, 3)], [0, 25, 33, 67]);
});

test('a successor is due at the same wall-clock time, and unticking takes it back', () => {
  const anyZone = fc.constantFrom('Europe/Berlin', 'America/New_York', 'Asia/Shanghai');
  holds(anyDate, anyZone, fc.constantFrom(['daily', 1], ['weekly', 7]), (date, zone, [repeat, days]) => {
    const before = oneTask(`${date}T08:15`, zone, repeat);
    const after = tick(before, 0);
    assert.equal(wallTime(Date.parse(after[1].dueAt), zoneClock(zone)), `${addDays(date, days)}T08:15`);
    assert.deepEqual(untick(after, 0), before);
  });
});

test('an hour that the clocks skip moves only that day’s task', () => {
  const tasks = tick(tick(oneTask('2026-03-28T02:30', 'Europe/Berlin'), 0), 1);
  const times = tasks.map(({ dueAt }) => wallTime(Date.parse(dueAt), zoneClock('Europe/Berlin')));
  assert.deepEqual(times, ['2026-03-28T02:30', '2026-03-29T03:30', '2026-03-30T02:30']);
});

test('no order of ticks and unticks makes two tasks for one day', () => {
  holds(fc.array(fc.tuple(fc.nat(), fc.boolean()), { maxLength: 30 }), (steps) => {
    let tasks = oneTask();
    for (const [pick, done] of steps) {
      const index = pick % tasks.length;
      tasks = done ? tick(tasks, index) : untick(tasks, index);
    }
    assert.equal(new Set(tasks.map(({ dueAt }) => dueAt)).size, tasks.length);
  });
});

test('an edited successor survives an untick', () => {
  const ticked = tick(oneTask(), 0);
  const { id, dueAt } = ticked[1];
  const edited = editTasks(ticked, { saved: [{ id, dueAt, title: 'Bath and hair' }], timeZone: 'UTC' });
  assert.equal(untick(edited, 0)[1].title, 'Bath and hair');
});

test('however late a repeat is ticked, its next instance is the first still to come', () => {
  holds(anyDate, fc.nat(200_000), fc.constantFrom(['daily', 1], ['weekly', 7]), (date, minutesLate, [repeat, days]) => {
    const before = oneTask(`${date}T08:15`, 'UTC', repeat);
    const due = Date.parse(before[0].dueAt);
    const tickedAt = due + minutesLate * MINUTE_MS;
    const next = Date.parse(tick(before, 0, toIso(tickedAt))[1].dueAt);
    assert.ok(next > tickedAt && next - days * DAY_MS <= tickedAt);
    assert.equal((next - due) % (days * DAY_MS), 0);
  });
});

test('an edit or removal that arrives after a tick leaves open what it would have left by coming first', () => {
  const anyEdit = fc.record({
    title: fc.constantFrom('Bath', 'Short bath'),
    dueAt: fc.constantFrom('2026-07-12T18:00:00.000Z', '2026-07-12T07:00:00.000Z', '2026-07-12T21:00:00.000Z'),
    repeat: fc.constantFrom('none', 'daily', 'weekly'),
    remind: fc.boolean(),
  });
  const openIn = (tasks) => tasks.filter(({ doneAt }) => !doneAt).map((task) => ({ ...task, untouched: null }));
  holds(fc.option(anyEdit), (fields) => {
    const start = oneTask();
    const [{ id }] = start;
    const edit = { timeZone: 'UTC', ...(fields ? { saved: [{ id, ...fields }] } : { removedIds: [id] }) };
    const ticked = tick(start, 0);
    const edited = editTasks(ticked, edit);
    assert.deepEqual(openIn(edited), fields ? openIn(tick(editTasks(start, edit), 0, ticked[0].doneAt)) : []);
    assert.deepEqual(edited[0], ticked[0]);
    assert.deepEqual(editTasks(edited, edit), edited);
  });
});

test('a repeat that is put off while someone ticks it resumes on the new date', () => {
  const ticked = tick(oneTask(), 0);
  const dueAt = '2026-07-20T09:00:00.000Z';
  assert.equal(editTasks(ticked, { saved: [{ id: ticked[0].id, dueAt }], timeZone: 'UTC' })[1].dueAt, dueAt);
});

test('an edit to either instance of a repeat stands, though the other is sent back unchanged beside it', () => {
  const ticked = tick(oneTask(), 0);
  for (const [changed, unchanged] of [ticked, [...ticked].reverse()]) {
    const saved = [{ id: changed.id, dueAt: changed.dueAt, title: 'Short bath' }, unchanged];
    assert.deepEqual(
      editTasks(ticked, { saved }).map(({ title }) => title),
      ['Bath', 'Short bath'],
    );
  }
});

test('a task that is moved without naming a zone keeps its own across a clock change', () => {
  const tasks = oneTask('2026-03-28T08:00', 'Europe/Berlin');
  const moved = editTasks(tasks, { saved: [{ id: tasks[0].id, dueAt: '2026-03-28T08:00:00.000Z' }] });
  assert.equal(tick(moved, 0)[1].dueAt, '2026-03-29T07:00:00.000Z');
});

test('a day lists its own tasks and those left over, but none of an archived plan', () => {
  const tasks = [
    { id: 'tomorrow', dueAt: '2026-07-12T16:00:00Z' },
    { id: 'today', dueAt: '2026-07-11T16:00:00Z' },
    { id: 'left over', dueAt: '2026-07-10T10:00:00Z' },
    { id: 'long done', dueAt: '2026-07-10T10:00:00Z', doneAt: '2026-07-10T11:00:00Z' },
  ];
  const due = tasksForDay([{ tasks }, { tasks, archived: true }], '2026-07-12', zoneClock('Asia/Shanghai'));
  assert.deepEqual(
    due.map(({ task }) => task.id),
    ['left over', 'today'],
  );
});
