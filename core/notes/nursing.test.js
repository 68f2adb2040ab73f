import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { fixedClock, MINUTE_MS, toIso } from '../localTime.js';
import { noteAt } from '../testing/notes.js';
import { holds } from '../testing/property.js';
import { dayTotals } from '../totals.js';
import { currentSide, feedToTopUp, isPaused, nextTurnAt, suggestedSide, withTurn } from './nursing.js';
import { settleNote } from './timing.js';

const minute = (minutes) => Date.parse('2026-03-01T03:00:00Z') + minutes * MINUTE_MS;
const started = noteAt(minute(0), 'feeding', { method: 'breast', side: 'left', running: true });
const after = (steps) => steps.reduce((note, [at, side]) => withTurn(note, { at: toIso(minute(at)), side }), started);
const endedAt = (minutes, note) => settleNote({ ...note, endedAt: toIso(minute(minutes)) }, fixedClock(0));
const sidesOf = ({ details }) => [details.side, details.leftSec, details.rightSec];

test('a change of side and a pause make one breastfeed, with each side’s time', () => {
  const paused = after([
    [8, 'right'],
    [11, null],
  ]);
  assert.deepEqual([isPaused(paused), currentSide(paused)], [true, 'right']);
  const resumed = withTurn(paused, { at: toIso(minute(15)), side: 'right' });
  assert.deepEqual(sidesOf(endedAt(17, resumed)), ['both', 480, 300]);
  assert.deepEqual(sidesOf(endedAt(6, resumed)), ['left', 360, 0]);
});

test('steps give the same note in any order, even sent twice, and never more time than passed', () => {
  const step = fc.tuple(fc.integer({ min: -5, max: 60 }), fc.constantFrom('left', 'right', null));
  holds(fc.array(step, { minLength: 1 }), fc.nat(60), (steps, end) => {
    const note = endedAt(end, after(steps));
    assert.deepEqual(endedAt(end, after([...steps.toReversed(), ...steps])), note);
    const { leftSec, rightSec } = note.details;
    assert.ok(leftSec >= 0 && rightSec >= 0 && leftSec + rightSec <= end * 60);
    if (steps.every(([, side]) => side)) assert.equal(leftSec + rightSec, end * 60);
  });
});

test('a step from a slow clock still comes after the last', () => {
  assert.equal(nextTurnAt(after([[8, 'right']]), minute(6)), minute(8) + 1);
});

test('the suggested side is the one that the last breastfeed did not start on', () => {
  const fed = (details) => noteAt(minute(0), 'feeding', details);
  assert.equal(suggestedSide([]), 'left');
  assert.equal(suggestedSide([endedAt(20, after([[0.1, 'right']]))]), 'left');
  assert.equal(suggestedSide([endedAt(20, after([[8, 'right']]))]), 'right');
  assert.equal(suggestedSide([fed({ method: 'pump', side: 'right' }), fed({ side: 'left' })]), 'right');
  assert.equal(suggestedSide([fed({ method: 'breast', side: 'both', leftSec: 600, rightSec: 60 })]), 'right');
});

test('a bottle is a top-up during a breastfeed, and for half an hour after', () => {
  const ended = endedAt(10, started);
  assert.deepEqual(
    [feedToTopUp([started], minute(50)), feedToTopUp([ended], minute(40)), feedToTopUp([ended], minute(40) + 1)],
    [started, ended, null],
  );
});

test('two phones’ timers for one breastfeed count once', () => {
  const timerFrom = (start, more) =>
    endedAt(
      10,
      noteAt(minute(start), 'feeding', {
        method: 'breast',
        turns: [{ at: toIso(minute(start)), side: 'left' }],
        ...more,
      }),
    );
  const totals = dayTotals([timerFrom(2, { amountMl: 30 }), timerFrom(0)], '2026-03-01', minute(60));
  assert.deepEqual([totals.feeds, totals.nursingMinutes, totals.bottleMl], [1, 10, 30]);
});
