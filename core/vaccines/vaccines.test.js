import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../calendar.js';
import { anyDate, holds } from '../testing/property.js';
import { addingMixesCourses } from './choices.js';
import { replacesDose } from './replacing.js';
import { isScheduled, reviseSchedule } from './schedule.js';
import { dueDateAt, isOverdue } from './timing.js';

const aVaccine = (id, schedule, ages, replaces = {}) => ({
  id,
  name: id,
  schedule,
  replaces,
  doses: ages.map((ageMonths, at) => ({ index: at + 1, ageMonths })),
});
const catalogue = [
  aVaccine('basic', 'everyone', [0, 2, 72]),
  aVaccine('extra', 'optional', [2, 3]),
  aVaccine('combined', 'optional', [2, 4], { basic: [1, 2], extra: [1, 2] }),
];

function revised(stored, birthDate, choice, published = catalogue) {
  const choices = new Map(choice ? [choice] : []);
  const { created, updated } = reviseSchedule({ catalogue: published, baby: { birthDate, sex: 'm' }, stored, choices });
  return [...stored.map((dose) => ({ ...dose, ...updated.find((each) => each.dose === dose)?.fields })), ...created];
}

const anyStep = fc.record({
  birthDate: anyDate,
  choice: fc.option(fc.tuple(fc.constantFrom('extra', 'combined'), fc.boolean())),
  givenAt: fc.nat(20),
});

test('no choice or correction touches a given dose, or plans a dose beside its replacement', () => {
  holds(fc.array(anyStep), (steps) => {
    let stored = [];
    for (const { birthDate, choice, givenAt } of steps) {
      const before = stored;
      stored = revised(before, birthDate, choice);
      before.forEach((dose, at) => dose.status === 'given' && assert.deepEqual(stored[at], dose));
      assert.deepEqual(revised(stored, birthDate), stored);

      const planned = stored.filter((dose) => isScheduled(dose) && dose.status === 'planned');
      for (const dose of planned) assert.equal(dose.dueDate, dueDateAt(birthDate, dose.ageMonths));
      if (planned.some(({ vaccineId }) => vaccineId === 'combined'))
        assert.ok(!planned.some((dose) => replacesDose(catalogue[2], dose)));
      if (planned[givenAt]) Object.assign(planned[givenAt], { status: 'given', notBefore: null });
    }
  });
});

test('adding a vaccine and removing it restores the schedule', () => {
  holds(anyDate, fc.boolean(), (birthDate, hasExtra) => {
    const start = revised([], birthDate, ['extra', hasExtra]);
    const end = revised(revised(start, birthDate, ['combined', true]), birthDate, ['combined', false]);
    assert.deepEqual(end.filter(isScheduled), start);
  });
});

test('a chosen vaccine stays chosen while its published course grows and shrinks', () => {
  holds(fc.array(fc.integer({ min: 1, max: 4 })), (lengths) => {
    let stored = revised([], '2024-01-10', ['extra', true]);
    for (const length of lengths) {
      const published = [aVaccine('extra', 'optional', [2, 3, 4, 5].slice(0, length))];
      stored = revised(stored, '2024-01-10', null, published);
      assert.equal(stored.filter(isScheduled).length, length);
    }
  });
});

test('a quarter of a month is a week', () => {
  holds(anyDate, (born) => dueDateAt(born, 8.25) === addDays(dueDateAt(born, 8), 7));
});

test('only a planned dose is overdue, from the day after it is due', () => {
  holds(anyDate, fc.constantFrom('planned', 'given', 'skipped'), (dueDate, status) => {
    assert.equal(isOverdue({ status, dueDate }, dueDate), false);
    assert.equal(isOverdue({ status, dueDate }, addDays(dueDate, 1)), status === 'planned');
  });
});

test('courses are mixed only if a replaced dose was given', () => {
  const mixes = (doseIndex, status) =>
    addingMixesCourses(catalogue[2], catalogue, [{ vaccineId: 'basic', doseIndex, status }]);
  assert.deepEqual([mixes(1, 'given'), mixes(1, 'planned'), mixes(3, 'given')], [true, false, false]);
});
