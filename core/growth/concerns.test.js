import assert from 'node:assert/strict';
import { createRequire } from 'node:module';
import { test } from 'node:test';
import { addDays } from '../calendar.js';
import { growthConcern, implausibility, likelyMeanings } from './concerns.js';
import { lmsAt, valueAtZ } from './lms.js';
import { MEASURES } from './measures.js';
import { describeGrowthAge } from './percentiles.js';

const standards = createRequire(import.meta.url)('./who.json');
const [WEIGHT, HEIGHT, HEAD] = MEASURES;
const girl = { sex: 'f', birthDate: '2024-01-10' };
const day = (days) => addDays(girl.birthDate, days);
const weighing = (days, weightKg) => ({ date: day(days), weightKg });
const atZ = ({ name, field }, days, z) => ({ date: day(days), [field]: valueAtZ(lmsAt(standards.f[name], days), z) });
const reasonFor = (measure, ...oldestFirst) => growthConcern(standards, girl, measure, oldestFirst.reverse())?.reason;

test('a value is queried just beyond WHO’s limits, and not within them', () => {
  for (const [measure, low, high] of [
    [WEIGHT, -6, 5],
    [HEIGHT, -6, 6],
    [HEAD, -5, 5],
  ]) {
    assert.deepEqual(
      [low - 0.01, low + 0.01, high - 0.01, high + 0.01].map((z) =>
        implausibility(standards, girl, measure, atZ(measure, 200, z)),
      ),
      ['low', null, null, 'high'],
    );
  }
});

test('33 kg at 25 days suggests 3.3 kg, and 22 kg at a year suggests pounds', () => {
  assert.deepEqual(likelyMeanings(standards, girl, WEIGHT, weighing(25, 33)), [{ value: 3.3, unit: 'kg' }]);
  assert.deepEqual(likelyMeanings(standards, girl, WEIGHT, weighing(365, 3.629), 'lb'), [{ value: 8, unit: 'kg' }]);
  assert.deepEqual(likelyMeanings(standards, girl, WEIGHT, weighing(365, 22)), [{ value: 9.979, unit: 'lb' }]);
});

test('before the due date, a tiny weight is believed and a huge one is not', () => {
  const early = { ...girl, dueDate: day(90) };
  assert.equal(implausibility(standards, early, WEIGHT, weighing(5, 0.8)), null);
  assert.equal(implausibility(standards, early, WEIGHT, weighing(5, 8)), 'high');
});

test('a newborn who falls from 3.3 to 2.7 kg is sent to the doctor, on any day, girl, boy or preterm', () => {
  for (const baby of [girl, { ...girl, sex: 'm' }, { ...girl, dueDate: day(30) }]) {
    for (let days = 1; days < 28; days += 1) {
      assert.deepEqual(growthConcern(standards, baby, WEIGHT, [weighing(days, 2.7), weighing(0, 3.3)]), {
        reason: 'lost',
        since: day(0),
      });
    }
  }
  assert.equal(reasonFor(WEIGHT, weighing(0, 3.3), weighing(3, 2.97)), undefined);
  assert.equal(reasonFor(WEIGHT, weighing(0, 3.3), weighing(3, 2.969)), 'lost');
});

test('beyond P3 or P97, or across two curves, is a reason to ask', () => {
  assert.deepEqual(
    [-1.89, -1.87, 1.87, 1.89].map((z) => reasonFor(HEAD, atZ(HEAD, 100, z))),
    ['below', undefined, undefined, 'above'],
  );
  const along = (...zScores) => reasonFor(WEIGHT, ...zScores.map((z, index) => atZ(WEIGHT, 60 + 60 * index, z)));
  assert.equal(along(0.5, -1.03), undefined);
  assert.equal(along(0.5, -1.04), 'fell');
  assert.equal(along(0.5, -0.2, -0.7, -1.1), 'fell');
  assert.equal(along(-0.5, 1.04), 'rose');
  assert.equal(along(0.5, -1.1, -1.1, -1.1, -1.1), undefined, 'steady for six months');
});

test('a value that was measured again the same day raises nothing', () => {
  assert.equal(reasonFor(WEIGHT, weighing(180, 9.5), weighing(180, 7.5), weighing(190, 7.6)), undefined);
});

test('under three months, the age is in days or weeks', () => {
  assert.deepEqual(
    [0, 1, 30, 31, 90, 91].map((days) => describeGrowthAge(girl, day(days))),
    ['0 days', '1 day', '30 days', '4 weeks', '12 weeks', '3 months'],
  );
  assert.equal(describeGrowthAge({ ...girl, dueDate: day(70) }, day(125)), '4 months (corrected 7 weeks)');
});
