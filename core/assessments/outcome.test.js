import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../calendar.js';
import { holds } from '../testing/property.js';
import { areasOfConcern } from './advice.js';
import { gainedSkills, lostSkills } from './history.js';
import { shareWithSkill } from './pattern.js';
import { AREA_IDS, bandOf, scoreAnswers } from './scoring.js';
import { signsToAsk } from './signs.js';
import { baby, sets, some, taken } from './testing/sets.js';

const [, below, own, above] = sets;
const TODAY = '2026-08-01';
const daysAgo = (days, notYet, fields) => taken(addDays(TODAY, -days), notYet, fields);
const after = (...earlier) => ({ earlier });
const anyNotYet = (set) => fc.subarray(set.items.map(({ skillId }) => skillId));
const summaryOf = ({ nextStep, reasons }) =>
  [nextStep, ...reasons.map(({ kind, id }) => (id ? `${kind}:${id}` : kind))].join(' ');

test('the bands meet at 60 and 85', () => {
  assert.deepEqual([59, 60, 85, 86].map(bandOf), ['practise', 'onTrack', 'onTrack', 'ahead']);
});

test('one more yes raises its own area by 20, and no other', () => {
  holds(fc.array(fc.boolean(), { minLength: 25, maxLength: 25 }), fc.nat(24), (answers, index) => {
    const [lower, higher] = [false, true].map((yes) => scoreAnswers(own, answers.with(index, yes)));
    const { area } = own.items[index];
    assert.deepEqual(higher, { ...lower, [area]: lower[area] + 20 });
  });
});

const LOW_FINE = some('fine', 3);
const SMILES = ['social-6-3', 'social-6-4'];
const REACH = ['fine-6-4'];
const PRETERM = { ...baby, dueDate: '2026-01-25' };
const NEXT_STEPS = [
  ['a same-day sign', 'careToday sign:worried sign:limp', [], { warningSigns: ['limp', 'worried'] }],
  ['another sign, with every score 100', 'doctor sign:worried', [], { warningSigns: ['worried'] }],
  ['a sign on a stage above', 'doctor sign:worried', [], { warningSigns: ['worried'], set: above }],
  ['a key skill', 'doctor keySkill:social-6-3', SMILES],
  ['a key skill with a yes on its other question', 'keepPlaying', [SMILES[0]]],
  ['a recheck key skill', 'practise keySkill:fine-6-4', REACH],
  ['that skill twenty days later', 'practise keySkill:fine-6-4', REACH, after(daysAgo(20, REACH))],
  ['that skill three weeks later', 'doctor keySkill:fine-6-4', REACH, after(daysAgo(21, REACH))],
  ['that skill, missed before only when not due', 'practise keySkill:fine-6-4', REACH, after(daysAgo(40, REACH))],
  ['a lost skill', 'doctor lostSkill:sit', ['sit'], after(daysAgo(60, [], { set: below }))],
  ['a retake after a lost skill', 'doctor lostSkill:sit', ['sit'], after(daysAgo(0, ['sit']), daysAgo(9))],
  ['a slip', 'keepPlaying', ['sit'], { slips: ['sit'], ...after(daysAgo(9)) }],
  ['a retake after a slip', 'keepPlaying', ['sit'], after(daysAgo(1, ['sit'], { slips: ['sit'] }), daysAgo(9))],
  ['every area at 60', 'doctor pattern', AREA_IDS.flatMap((area) => some(area, 2))],
  ['an area at 20', 'doctor area:cognitive', some('cognitive', 4)],
  ['an area under 60 three weeks ago too', 'doctor area:fine', LOW_FINE, after(daysAgo(21, LOW_FINE))],
  ['a quick retake after that', 'doctor area:fine', LOW_FINE, after(daysAgo(0, LOW_FINE), daysAgo(21, LOW_FINE))],
  [
    'an easier stage in between',
    'doctor area:fine',
    LOW_FINE,
    after(daysAgo(21, [], { set: below }), daysAgo(22, LOW_FINE)),
  ],
  ['low scores on a stage below', 'doctor pattern area:fine', some('fine', 4, below), { set: below }],
  ['high scores on a stage below', 'ownStage', [], { set: below }],
  ['an area under 60 twenty days ago too', 'practise area:fine', LOW_FINE, after(daysAgo(20, LOW_FINE))],
  [
    'a low area before, on a stage above',
    'practise area:fine',
    LOW_FINE,
    after(daysAgo(30, some('fine', 5, above), { set: above })),
  ],
  [
    'a low area before, on a stage that a due date has since put above',
    'practise area:fine',
    LOW_FINE,
    { child: PRETERM, ...after(daysAgo(25, LOW_FINE)) },
  ],
  ['language at 60', 'practise pattern:language', some('language', 2)],
  ['two other areas at 60', 'keepPlaying', [...some('fine', 2), ...some('social', 2)]],
];
for (const [situation, expected, notYet, fields] of NEXT_STEPS) {
  test(`next step for ${situation}`, () => assert.equal(summaryOf(taken(TODAY, notYet, fields)), expected));
}

test('the same answers weigh more at the end of a stage than at its start', () => {
  const notYet = ['cognitive', 'fine', 'gross'].flatMap((area) => some(area, 2));
  assert.deepEqual(
    ['2026-07-01', '2026-09-30'].map((date) => taken(date, notYet).nextStep),
    ['keepPlaying', 'doctor'],
  );
});

test('a recheck key skill that is still missing as a follow-up leads to the doctor, and is not scored', () => {
  const followUps = [{ skillId: REACH[0], yes: false }];
  const result = taken('2026-10-05', [], { set: above, followUps, ...after(taken('2026-09-05', REACH)) });
  assert.deepEqual([summaryOf(result), result.scores.fine], ['doctor keySkill:fine-6-4', 100]);
});

test('one more "not yet" never gives a milder next step, and only “keep playing” has no reason', () => {
  const STEPS = ['keepPlaying', 'practise', 'doctor'];
  holds(anyNotYet(own), fc.nat(24), fc.nat(91), (notYet, index, day) => {
    const date = addDays('2026-07-01', day);
    const [before, now] = [notYet, [...notYet, own.items[index].skillId]].map((each) => taken(date, each));
    assert.ok(STEPS.indexOf(now.nextStep) >= STEPS.indexOf(before.nextStep));
    assert.equal(now.reasons.length > 0, now.nextStep !== 'keepPlaying');
    assert.equal(areasOfConcern(now).length > 0, now.nextStep !== 'keepPlaying');
  });
});

test('no scores on a stage above the age lead to the doctor', () => {
  holds(anyNotYet(above), (notYet) => assert.equal(summaryOf(taken(TODAY, notYet, { set: above })), 'ownStage'));
});

test('a skill’s curve passes through its measured ages', () => {
  const percentsAt = (skill, ...ages) => ages.map((months) => Math.round(100 * shareWithSkill(skill, months)));
  assert.deepEqual(percentsAt({ measuredMonths: { p50: 12, p75: 14, p90: 30 } }, 0, 12, 14, 60), [2, 50, 75, 98]);
  assert.deepEqual(percentsAt({ measuredMonths: { p75: 8, p90: 10 } }, 8, 10), [75, 90]);
  assert.deepEqual(percentsAt({ earliestStageMonths: 9 }, 9), [75]);
});

test('what changed goes by each skill’s last answer, and not by an early try of the stage', () => {
  const earlyTry = taken('2026-03-05', [...some('language', 5, above), 'sit'], { set: above });
  const lastMonth = taken('2026-09-10', REACH);
  const earlier = [lastMonth, earlyTry];
  const result = taken('2026-10-10', ['sit'], { set: above, followUps: [{ skillId: REACH[0], yes: true }], earlier });
  const dated = (skills) => skills.map(({ skillId, since }) => [skillId, since]);
  assert.deepEqual(dated(lostSkills(result, earlier)), [['sit', '2026-09-10']]);
  assert.deepEqual(dated(gainedSkills(baby, result, earlier)), [[REACH[0], '2026-09-10']]);
});

test('a sign is left out only when an answer has settled it, and never once it is ticked', () => {
  const warningSigns = [
    { id: 'no-smile', ageFromMonths: 6, askedAs: SMILES },
    { id: 'cannot-sit', ageFromMonths: 6, ageToMonths: 8, askedAs: ['sit'] },
  ];
  const asked = (months, notYet, ticked) =>
    signsToAsk({ ...own, warningSigns }, months, taken(TODAY, notYet).skills, ticked).map(({ id }) => id);
  assert.deepEqual(asked(7, []), []);
  assert.deepEqual(asked(7, [...SMILES, 'sit']), ['cannot-sit']);
  assert.deepEqual(asked(6, SMILES), ['no-smile']);
  assert.deepEqual(asked(8, ['sit']), []);
  assert.deepEqual(asked(8, [], ['cannot-sit']), ['cannot-sit']);
});
