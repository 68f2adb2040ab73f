import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../calendar.js';
import { anyDate, holds } from '../testing/property.js';
import { cautionAbout } from './cautions.js';
import { addingMixesCourses, replacesDose } from './choices.js';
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
      if (planned[givenAt]) planned[givenAt].status = 'given';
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

const cautionFor = (ages, dueDate, today, earlier) =>
  cautionAbout(
    { vaccineId: 'basic', status: 'planned', doseIndex: 2, dueDate },
    {
      catalogue: [{ id: 'basic', doses: [{ ageMonths: 1 }, { ageMonths: 2, ...ages }] }],
      doses: earlier ? [{ vaccineId: 'basic', doseIndex: 1, ageMonths: 1, ...earlier }] : [],
      birthDate: '2024-01-01',
      today,
    },
  );

test('an age limit is judged today, or on a later due date', () => {
  assert.equal(cautionFor({ untilWeeks: 12 }, '2024-03-01', '2024-03-25'), null);
  assert.deepEqual(cautionFor({ untilWeeks: 12 }, '2024-03-01', '2024-03-26'), { reason: 'tooOld' });
  assert.equal(cautionFor({ beforeMonths: 7 }, '2024-07-31', '2024-02-01'), null);
  assert.deepEqual(cautionFor({ beforeMonths: 7 }, '2024-08-01', '2024-02-01'), { reason: 'tooOld' });
  assert.equal(cautionFor({}, '2024-03-01', '2040-01-01'), null);
});

test('a date set before the recommended age is questioned', () => {
  assert.deepEqual(cautionFor({}, '2024-02-29', '2024-02-01'), { reason: 'tooYoung', notBefore: '2024-03-01' });
});

test('a late or postponed dose holds back the next one', () => {
  const late = { status: 'given', givenDate: '2024-04-10' };
  const tooSoon = (notBefore) => ({ reason: 'tooSoon', notBefore });
  assert.deepEqual(cautionFor({}, '2024-03-01', '2024-05-07', late), tooSoon('2024-05-08'));
  assert.equal(cautionFor({}, '2024-03-01', '2024-05-08', late), null);
  assert.equal(cautionFor({}, '2024-05-08', '2024-04-10', late), null);
  assert.deepEqual(cautionFor({ gapMonths: 3 }, '2024-03-01', '2024-05-08', late), tooSoon('2024-07-10'));
  assert.deepEqual(cautionFor({ ageMonths: 1.25 }, '2024-02-08', '2024-04-10', late), tooSoon('2024-04-17'));
  const postponed = { status: 'planned', dueDate: '2024-02-20' };
  assert.deepEqual(cautionFor({}, '2024-03-01', '2024-02-01', postponed), tooSoon('2024-03-19'));
  assert.equal(cautionFor({}, '2024-03-01', '2024-02-01', { ...postponed, status: 'skipped' }), null);
});

test('a planned dose that the catalogue no longer has is questioned, once the catalogue is known', () => {
  const dose = { vaccineId: 'gone', status: 'planned', doseIndex: 1 };
  assert.deepEqual(cautionAbout(dose, { catalogue }), { reason: 'withdrawn' });
  assert.equal(cautionAbout({ ...dose, status: 'given' }, { catalogue }), null);
  assert.equal(cautionAbout(dose, { catalogue: [] }), null);
});

test('courses are mixed only if a replaced dose was given', () => {
  const mixes = (doseIndex, status) =>
    addingMixesCourses(catalogue[2], catalogue, [{ vaccineId: 'basic', doseIndex, status }]);
  assert.deepEqual([mixes(1, 'given'), mixes(1, 'planned'), mixes(3, 'given')], [true, false, false]);
});
