import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { holds } from '../testing/property.js';
import { amountIn, toMetric } from '../units.js';
import { stepAmount } from './amounts.js';

test('a step goes to the bottle’s next mark, within the range', () => {
  const stepsFrom = (ml) => [-1, 1].map((direction) => stepAmount(ml, direction, 'ml'));
  assert.deepEqual([120, 125, 10, 1000].map(stepsFrom), [
    [110, 130],
    [120, 130],
    [10, 20],
    [990, 1000],
  ]);
});

test('ounces step by exact halves', () => {
  holds(fc.integer({ min: 2, max: 66 }), fc.constantFrom(-1, 0, 1), (halves, direction) => {
    const next = stepAmount(toMetric('volume', halves / 2, 'oz'), direction, 'oz');
    assert.equal(amountIn('volume', next, 'oz'), (halves + direction) / 2);
  });
});
