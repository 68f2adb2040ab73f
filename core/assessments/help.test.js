import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../calendar.js';
import { fixedClock } from '../localTime.js';
import { anyDate, holds } from '../testing/property.js';
import { openAdvice } from './advice.js';
import { changeDraft, draftOn } from './draft.js';
import { checkFirstDate, noteForFirst } from './firsts.js';
import { followUpsOf, playPlan, skillOfTheDay } from './playPlan.js';
import { assessmentSchedule, comingAssessments } from './schedule.js';
import { haveDatesChanged, monthsOld, opensOn } from './stages.js';
import { baby, sets, some, taken } from './testing/sets.js';

const [, , own, above] = sets;
const TODAY = '2026-08-15';
const LOW_FINE = some('fine', 3);
const idsOf = (skills) => skills.map(({ skillId }) => skillId);

test('a stage opens on the first day that the child is old enough, however early the birth', () => {
  holds(anyDate, fc.nat(110), fc.constantFrom(2, 9, 21, 24, 27, 30, 60), (birthDate, daysEarly, ageFromMonths) => {
    const child = { birthDate, dueDate: addDays(birthDate, daysEarly) };
    const date = opensOn(child, { ageFromMonths });
    assert.ok(monthsOld(child, date) >= ageFromMonths && monthsOld(child, addDays(date, -1)) < ageFromMonths);
  });
});

test('the stage that is promised is the one that opens, also for a child born 14 weeks early', () => {
  const stages = [21, 24, 27, 30].map((ageFromMonths) => ({ ageFromMonths, ageToMonths: ageFromMonths + 3 }));
  const promisedTo = (birthDate, daysEarly) => {
    const child = { birthDate, dueDate: addDays(birthDate, daysEarly) };
    const { next, nextOn } = assessmentSchedule(opensOn(child, stages[0]), child, stages, []);
    assert.equal(assessmentSchedule(nextOn, child, stages, []).own, next);
    return next;
  };
  assert.equal(promisedTo('2025-01-01', 14 * 7).ageFromMonths, 27);
  holds(anyDate, fc.nat(125), (birthDate, daysEarly) => assert.ok(promisedTo(birthDate, daysEarly)));
});

test('an assessment is due when a stage opens, and a month after something to practise', () => {
  const isDue = (date, ...results) => assessmentSchedule(date, baby, sets, results).isDue;
  assert.deepEqual([isDue('2026-02-28'), isDue('2026-03-01')], [false, true]);
  assert.deepEqual([isDue('2026-09-30', taken(TODAY)), isDue('2026-10-01', taken(TODAY))], [false, true]);
  for (const result of [taken(TODAY, LOW_FINE), taken(TODAY, ['fine-6-4'])]) {
    assert.deepEqual([isDue('2026-09-14', result), isDue('2026-09-15', result)], [false, true]);
  }
  assert.equal(isDue('2026-10-01', taken(TODAY, [], { set: above })), true);
});

test('a recheck and an opening are announced until they are past or done', () => {
  const datesOn = (date, ...results) => comingAssessments(date, baby, sets, results).map((event) => event.date);
  assert.deepEqual(datesOn(TODAY, taken(TODAY, LOW_FINE)), ['2026-09-15', '2026-10-01']);
  assert.deepEqual(datesOn('2026-09-01', taken('2026-09-01', LOW_FINE)), ['2026-10-01']);
  assert.deepEqual(datesOn('2026-10-01', taken(TODAY)), ['2026-10-01']);
  assert.deepEqual(datesOn('2026-10-01', taken('2026-10-01', [], { set: above })), []);
});

test('a due date added later marks a result, and its stage is due again', () => {
  const result = taken(TODAY);
  const [littleEarly, veryEarly] = ['2026-01-25', '2026-04-01'].map((dueDate) => ({ ...baby, dueDate }));
  assert.deepEqual(
    [baby, littleEarly, veryEarly].map((child) => haveDatesChanged(child, result)),
    [false, true, true],
  );
  assert.equal(assessmentSchedule('2026-10-01', veryEarly, sets, [result]).isDue, true);
});

test('advice outlasts later results, most urgent first, until it is dealt with', () => {
  const urgent = taken('2026-03-10', [], { warningSigns: ['limp'] });
  const doctor = taken('2026-07-10', [], { warningSigns: ['worried'] });
  assert.deepEqual(openAdvice([taken(TODAY), doctor, urgent]), [urgent, doctor]);
  assert.deepEqual(openAdvice([doctor, { ...urgent, dealtWithOn: TODAY }]), [doctor]);
});

test('a plan has two or three different games in each of four weeks, and one for each day', () => {
  holds(fc.subarray(idsOf(own.items)), (notYet) => {
    const plan = playPlan(taken(TODAY, notYet), sets);
    assert.equal(plan.length, 4);
    for (const { skills } of plan) {
      assert.ok([2, 3].includes(skills.length) && new Set(idsOf(skills)).size === skills.length);
    }
    const played = new Set(idsOf(Array.from({ length: 28 }, (_, day) => skillOfTheDay(plan, addDays(TODAY, day)))));
    assert.equal(notYet.filter((id) => played.has(id)).length, Math.min(12, notYet.length));
    assert.equal(skillOfTheDay(plan, addDays(TODAY, 28)), undefined);
  });
});

test('a plan starts with a missing key skill, and looks to the next stage when nothing is missing', () => {
  assert.equal(playPlan(taken(TODAY, ['language-6-0', 'fine-6-4']), sets)[0].skills[0].skillId, 'fine-6-4');
  assert.deepEqual(idsOf(playPlan(taken(TODAY), sets)[0].skills), ['language-9-0', 'cognitive-9-0', 'fine-9-0']);
  assert.equal(playPlan(taken('2026-10-05', [], { set: above }), sets)[3].skills.length, 3);
});

test('a recheck in the next stage follows up the practised skills that it does not score', () => {
  const practised = taken('2026-09-20', [...LOW_FINE, 'sit']);
  assert.deepEqual(idsOf(followUpsOf(above, practised, '2026-10-20')), LOW_FINE);
  assert.deepEqual(followUpsOf(own, practised, '2026-09-25'), []);
  assert.deepEqual(followUpsOf(above, taken('2026-09-20', ['fine-6-0']), '2026-10-20'), []);
});

test('a recheck adds three questions at most, a missing key skill first', () => {
  const practised = taken('2026-09-20', [...some('language', 4), ...some('cognitive', 4), 'fine-6-4']);
  assert.deepEqual(idsOf(followUpsOf(above, practised, '2026-10-20')), ['fine-6-4', 'language-6-0', 'cognitive-6-0']);
});

test('a draft is dated by its first answer, and after two weeks keeps only its signs', () => {
  const opened = changeDraft('2026-08-01', draftOn('2026-08-01', null), { page: 1 });
  const begun = changeDraft(TODAY, opened, { answers: { sit: true } });
  const stored = changeDraft('2026-08-28', begun, { warningSigns: ['worried'] });
  assert.deepEqual([stored.startedOn, draftOn('2026-08-29', stored)], [TODAY, stored]);
  assert.deepEqual(draftOn('2026-08-30', stored), {
    ...draftOn(TODAY, null),
    warningSigns: ['worried'],
    expiredFrom: TODAY,
  });
});

test('a first is filed on the day that was chosen, between the birth and today', () => {
  const [now, shanghai] = [Date.parse('2026-08-14T17:00Z'), fixedClock(480)];
  const timeFor = (date) => noteForFirst({ skillId: 'sit', label: 'Sits' }, date, now, shanghai).occurredAt;
  assert.deepEqual([timeFor(TODAY), timeFor('2026-08-01')], ['2026-08-14T17:00:00.000Z', '2026-08-01T04:00:00.000Z']);
  assert.throws(() => checkFirstDate('2026-08-16', baby, TODAY), /future/);
  assert.throws(() => checkFirstDate('2025-12-31', baby, TODAY), /before the birth/);
});
