import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR_MS } from '../localTime.js';
import { noteAt } from '../testing/notes.js';
import { feedDuring, isForgotten, routineStatus } from './routine.js';

const hour = (hours) => Date.parse('2026-03-01T00:00:00Z') + hours * HOUR_MS;
const timer = (start, category) => noteAt(hour(start), category, { running: true });

test('pumping never resets the last feeding', () => {
  const bottle = noteAt(hour(1), 'feeding', { method: 'bottle' });
  const pumps = [
    noteAt(hour(3), 'feeding', { method: 'pump', running: true }),
    noteAt(hour(2), 'feeding', { method: 'pump' }),
  ];
  assert.deepEqual(routineStatus([...pumps, bottle], 'feeding', hour(3)), {
    running: undefined,
    last: bottle,
    since: bottle.occurredAt,
  });
});

test('two timers run from the first, and waking counts from the sleep that ended last', () => {
  const [second, first] = [timer(2, 'sleep'), timer(1, 'sleep')];
  assert.equal(routineStatus([second, first], 'sleep', hour(3)).running, first);
  assert.equal(routineStatus([second, first], 'sleep', hour(30)).running, undefined);
  const [inner, outer] = [noteAt(hour(2), 'sleep', null, hour(3)), noteAt(hour(1), 'sleep', null, hour(4))];
  assert.equal(routineStatus([inner, outer], 'sleep', hour(5)).since, outer.endedAt);
});

test('a timer is forgotten after 2 hours of feeding, 6 of a nap or 15 of a night', () => {
  for (const [start, category, hours] of [
    [9, 'feeding', 2],
    [7, 'sleep', 6],
    [16.9, 'sleep', 6],
    [17, 'sleep', 15],
    [6.9, 'sleep', 15],
  ]) {
    const note = timer(start, category);
    const edge = Date.parse(note.occurredAt) + hours * HOUR_MS;
    assert.deepEqual([isForgotten(note, edge), isForgotten(note, edge + 1)], [false, true], `${category} at ${start}`);
  }
});

test('only a feeding of the last hour, begun during the sleep, suggests that it is over', () => {
  const sleep = timer(1, 'sleep');
  const [before, during, pumped] = [
    [0.9, 'bottle'],
    [1.5, 'bottle'],
    [1.5, 'pump'],
  ].map(([at, method]) => noteAt(hour(at), 'feeding', { method }));
  assert.equal(feedDuring(sleep, [pumped, before], hour(1.6)), undefined);
  assert.equal(feedDuring(sleep, [during, before], hour(2.5)), during);
  assert.equal(feedDuring(sleep, [during, before], hour(2.5) + 1), undefined);
});
