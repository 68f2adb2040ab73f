import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { HOUR_MS } from '../localTime.js';
import { noteAt } from '../testing/notes.js';
import { holds } from '../testing/property.js';
import { byMedicine, doseClashes, doseConcerns } from './medicines.js';

const baby = { birthDate: '2025-01-01' };
const MINUTE = 1 / 60;
const hour = (hours) => Date.parse('2026-03-01T00:00:00Z') + Math.round(hours * HOUR_MS);
const dose = (medicine, at, more) => noteAt(hour(at), 'health', { medicine, ...more });
const kindsOf = (concerns) => concerns.map(({ kind }) => kind);
const concernsAt = (medicine, at, earlier, child = baby) =>
  kindsOf(
    doseConcerns(
      dose(medicine, at),
      earlier.map((time) => dose(medicine, time)),
      child,
    ),
  );

test('the least gap is 4 hours for paracetamol and 6 for ibuprofen, before or after', () => {
  for (const [medicine, gap] of [
    ['Paracetamol', 4],
    ['Ibuprofen', 6],
  ]) {
    assert.deepEqual(concernsAt(medicine, gap - MINUTE, [0]), ['gap']);
    assert.deepEqual(concernsAt(medicine, gap, [0]), []);
    assert.deepEqual(concernsAt(medicine, MINUTE, [gap]), ['gap']);
  }
});

test('any 24 hours hold at most 4 doses of paracetamol and 3 of ibuprofen', () => {
  assert.deepEqual(concernsAt('Calpol', 12, [0, 4, 8]), []);
  assert.deepEqual(concernsAt('Calpol', 24 - MINUTE, [0, 4, 8, 12]), ['count']);
  assert.deepEqual(concernsAt('Calpol', 24, [0, 4, 8, 12]), []);
  assert.deepEqual(concernsAt('Advil', 12, [0, 6]), []);
  assert.deepEqual(concernsAt('Advil', 6, [0, 12, 18]), ['count']);
});

test('doses count by ingredient, across brands and spellings', () => {
  const repeats = (first, second) => doseConcerns(dose(second, 1), [dose(first, 0)], baby).length > 0;
  for (const name of [
    'Infants’ TYLENOL',
    'acetaminophen',
    'Ｐａｎａｄｏｌ',
    'paracétamol',
    'paracetemol',
    'Acetominophen',
    'tylonol',
    'FeverAll',
    '泰诺林',
    '对乙酰氨基酚',
    '小儿氨酚黄那敏',
  ]) {
    assert.ok(repeats('Calpol', name), name);
  }
  for (const name of ['Motrin', 'calprofen', 'Neurofen', 'ibuprophen', 'Ibruprofen', '美林'])
    assert.ok(repeats('Nurofen', name) && !repeats('Calpol', name), name);
  assert.ok(!repeats('Vitamin D', 'Vitamin D'));
});

test('a young baby’s age, and aspirin, are pointed out', () => {
  const born = (birthDate) => ({ birthDate });
  assert.deepEqual(concernsAt('Calpol', 8, [0, 4], born('2025-12-02')), ['count', 'age']);
  assert.deepEqual(concernsAt('Calpol', 8, [0, 4], born('2025-12-01')), []);
  assert.deepEqual(concernsAt('Advil', 0, [], born('2025-09-02')), ['age']);
  assert.deepEqual(concernsAt('Advil', 0, [], born('2025-09-01')), []);
  for (const name of ['Baby aspirin', 'asprin']) assert.deepEqual(concernsAt(name, 0, []), ['aspirin']);
});

test('a dose that is edited does not clash with itself', () => {
  const given = dose('Calpol', 0);
  assert.deepEqual(doseConcerns(given, [given], baby), []);
});

test('a clash shows once, for a day, and never for imported doses', () => {
  const doses = [dose('Tylenol', 1), dose('Calpol', 0)];
  assert.deepEqual(kindsOf(doseClashes(doses, baby, hour(25 - MINUTE))), ['gap']);
  assert.deepEqual(doseClashes(doses, baby, hour(25)), []);
  assert.deepEqual(doseClashes([doses[0], dose('Calpol', 0, { imported: true })], baby, hour(2)), []);
});

test('doses clash exactly when one of them would have been pointed out', () => {
  holds(fc.array(fc.tuple(fc.constantFrom('Calpol', 'Tylenol', 'Advil'), fc.nat(23)), { maxLength: 6 }), (given) => {
    const doses = given.map(([name, at]) => dose(name, at));
    const wasWarned = doses.some((each, index) => doseConcerns(each, doses.slice(0, index), baby).length);
    assert.equal(doseClashes(doses, baby, hour(23)).length > 0, wasWarned);
  });
});

test('a medicine is the same in any letter case', () => {
  const groups = byMedicine([dose('calpol', 9), dose('Vitamin D', 8), dose('Calpol', 0), noteAt(hour(0), 'health')]);
  assert.deepEqual(
    groups.map(({ length }) => length),
    [2, 1],
  );
});
