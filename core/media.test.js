import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { checkVideoLength, fitWithin } from './media.js';
import { holds } from './testing/property.js';

const anySide = fc.integer({ min: 1, max: 20_000 });

test('a picture is shrunk to fit, keeps its shape and is never enlarged', () =>
  holds(anySide, anySide, (width, height) => {
    const fitted = fitWithin({ width, height }, 2048);
    const longSide = Math.max(width, height);
    assert.equal(Math.max(fitted.width, fitted.height), Math.min(2048, longSide));
    assert.ok(Math.abs(fitted.width * height - fitted.height * width) <= longSide);
  }));

test('a video may run a few frames past 60 seconds, and no more', () => {
  checkVideoLength(60.4);
  assert.throws(() => checkVideoLength(61), /this one is 61/);
});
