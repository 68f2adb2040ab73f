import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../calendar.js';
import { holds } from '../testing/property.js';
import { reviewDoses, upcomingDoses } from './cautions.js';
import { suggestProgramme } from './programmes.js';
import { limitBrokenBy } from './spacing.js';
import { isOverdue } from './timing.js';

const birthDate = '2024-01-01';
const catalogueWith = ({ liveInjection, ...second } = {}) => [
  {
    id: 'basic',
    liveInjection,
    doses: [
      { index: 1, ageMonths: 1 },
      { index: 2, ageMonths: 2, ...second },
    ],
  },
  { id: 'live', liveInjection, doses: [{ index: 1, ageMonths: 1 }] },
];
const aDose = (doseIndex, fields) => ({
  vaccineId: 'basic',
  doseIndex,
  ageMonths: doseIndex,
  status: 'planned',
  ...fields,
});
const givenOn = (givenDate, fields) => ({ status: 'given', givenDate, ...fields });

function reviewSecond(second, dueDate, today, earlier) {
  const doses = [aDose(2, { dueDate }), ...(earlier ? [aDose(1, earlier)] : [])];
  return reviewDoses(doses, { catalogue: catalogueWith(second), birthDate, today })[0];
}
function cautionFor(...details) {
  const { caution, notBefore } = reviewSecond(...details);
  return caution && caution !== 'tooOld' ? `${caution} ${notBefore}` : caution;
}

test('an age limit is judged on the first day that the dose could be given', () => {
  assert.equal(cautionFor({ untilWeeks: 12 }, '2024-03-01', '2024-03-25'), null);
  assert.equal(cautionFor({ untilWeeks: 12 }, '2024-03-01', '2024-03-26'), 'tooOld');
  assert.equal(cautionFor({ beforeWeeks: 12 }, '2024-03-01', '2024-03-25'), 'tooOld');
  assert.equal(cautionFor({ untilWeeks: 12 }, '2024-03-01', '2024-03-02', givenOn('2024-03-01')), 'tooOld');
  assert.equal(cautionFor({ beforeMonths: 7 }, '2024-07-31', '2024-02-01'), null);
  assert.equal(cautionFor({ beforeMonths: 7 }, '2024-08-01', '2024-02-01'), 'tooOld');
  assert.equal(cautionFor({}, '2024-03-01', '2040-01-01'), null);
});

test('the least age is the recommended one, unless a lower is stated', () => {
  assert.equal(cautionFor({}, '2024-02-29', '2024-02-01'), 'tooYoung 2024-03-01');
  assert.equal(cautionFor({ fromWeeks: 6 }, '2024-02-29', '2024-02-01'), null);
});

test('a late or postponed dose holds back the next one', () => {
  const late = givenOn('2024-04-10');
  assert.equal(cautionFor({}, '2024-03-01', '2024-05-07', late), 'tooSoon 2024-05-08');
  assert.equal(cautionFor({}, '2024-03-01', '2024-05-08', late), null);
  assert.equal(cautionFor({}, '2024-05-08', '2024-04-10', late), null);
  assert.equal(cautionFor({ gapMonths: 3 }, '2024-03-01', '2024-05-08', late), 'tooSoon 2024-07-10');
  assert.equal(cautionFor({ ageMonths: 1.25 }, '2024-02-08', '2024-04-10', late), 'tooSoon 2024-04-17');
  const postponed = { dueDate: '2024-02-20' };
  assert.equal(cautionFor({}, '2024-03-01', '2024-02-01', postponed), 'tooSoon 2024-03-19');
  assert.equal(cautionFor({}, '2024-03-01', '2024-02-01', { ...postponed, status: 'skipped' }), null);
});

test('a dose is not overdue before it is allowed, and a given date is questioned exactly when it is earlier', () => {
  holds(fc.nat(400), fc.integer({ min: 1, max: 200 }), fc.nat(700), (firstAtDays, gapDays, secondAtDays) => {
    const [first, date] = [givenOn(addDays(birthDate, firstAtDays)), addDays(birthDate, secondAtDays)];
    const second = reviewSecond({ gapDays }, '2024-03-01', date, first);
    assert.equal(isOverdue(second, date), date > second.notBefore);
    const facts = { catalogue: catalogueWith({ gapDays }), birthDate };
    assert.equal(Boolean(limitBrokenBy(aDose(2, givenOn(date)), [aDose(1, first)], facts)), date < second.notBefore);
  });
});

test('live injections go on the same day, or four weeks apart', () => {
  const other = givenOn('2024-03-05', { vaccineId: 'live' });
  assert.equal(cautionFor({ liveInjection: true }, '2024-03-01', '2024-03-06', other), 'afterLive 2024-04-02');
  const facts = { catalogue: catalogueWith({ liveInjection: true }), birthDate };
  const isQuestioned = (date) => Boolean(limitBrokenBy(aDose(2, givenOn(date)), [aDose(1, other)], facts));
  assert.deepEqual(['2024-03-05', '2024-03-06', '2024-04-02'].map(isQuestioned), [false, true, false]);
});

test('a planned dose that the catalogue no longer has is questioned, once the catalogue is known', () => {
  const cautionOf = (fields, catalogue = catalogueWith()) =>
    reviewDoses([aDose(1, { vaccineId: 'gone', ...fields })], { catalogue })[0].caution;
  assert.equal(cautionOf({}), 'withdrawn');
  for (const caution of [cautionOf({ status: 'given' }), cautionOf({ vaccineId: null }), cautionOf({}, [])])
    assert.equal(caution, undefined);
});

test('the next dose is the soonest that can be given, whatever is overdue', () => {
  const doses = [
    aDose(1, { dueDate: '2024-01-01' }),
    aDose(2, { dueDate: '2024-07-01', notBefore: '2024-12-01' }),
    aDose(3, { dueDate: '2024-08-01', caution: 'tooOld' }),
    aDose(4, { dueDate: '2024-08-02' }),
  ];
  assert.deepEqual(upcomingDoses(doses, '2024-08-01'), [doses[3], doses[1]]);
});

test('the programme is suggested by where the phone is', () => {
  const places = [
    ['US', 'America/Chicago'],
    ['US', 'Asia/Shanghai'],
    ['GB', 'UTC'],
    ['DE', 'Europe/Berlin'],
    [null, 'UTC'],
  ];
  assert.deepEqual(
    places.map((place) => suggestProgramme(...place)),
    ['us', 'cn', 'uk', 'none', 'none'],
  );
});
