import assert from 'node:assert/strict';
import { test } from 'node:test';
import { coversAge } from '#core/assessments/stages.js';
import { addDays, addMonths } from '#core/calendar.js';
import { startTestServer } from '../../testing/server.js';
import { aResult } from './testing/results.js';

const { newFamily } = await startTestServer();
const { owner, family, baby } = await newFamily({ birthDate: '2020-01-31' });
const { items: sets } = await owner.get('/assessment-sets');

// Written out, so that a slip in the content fails here.
const KEY_SKILLS = [
  ['moves-all-four-limbs', 0, 'doctor'],
  ['reacts-to-loud-sound', 3, 'doctor'],
  ['looks-at-faces', 3, 'doctor'],
  ['follows-with-gaze', 3, 'doctor'],
  ['social-smile', 3, 'doctor'],
  ['lifts-head-on-tummy', 3, 'doctor'],
  ['holds-head-steady', 5, 'practise'],
  ['laughs', 6, 'doctor'],
  ['reaches-for-things', 6, 'practise'],
  ['sits-with-support', 6, 'practise'],
  ['sits-unsupported', 9, 'doctor'],
  ['passes-things-between-hands', 9, 'practise'],
  ['babbles', 12, 'doctor'],
  ['responds-to-name', 12, 'doctor'],
  ['uses-gestures', 12, 'doctor'],
  ['pincer-grasp', 12, 'practise'],
  ['stands-holding-on', 12, 'doctor'],
  ['looks-for-a-hidden-toy', 12, 'practise'],
  ['points-to-ask', 15, 'doctor'],
  ['first-word', 16, 'doctor'],
  ['follows-a-simple-request', 18, 'doctor'],
  ['walks-alone', 18, 'doctor'],
  ['points-to-share-interest', 18, 'doctor'],
  ['two-word-phrases', 24, 'doctor'],
  ['runs', 30, 'doctor'],
  ['pretend-play', 36, 'doctor'],
  ['three-word-sentences', 36, 'doctor'],
  ['jumps-with-both-feet', 36, 'practise'],
  ['understood-by-strangers', 48, 'doctor'],
];

/** The outcome of the stage for `months` on a date, with everything "yes" but one key skill. */
async function outcomeWithout(id, months, date, child = baby) {
  const set = sets.find((each) => coversAge(each, months)) ?? sets[0];
  const { skills, provenBy = [] } = set.keySkills.find((key) => key.id === id);
  const notYet = [...skills, ...provenBy];
  const result = await owner.post('/assessment-results', aResult(child, set, { notYet, date }));
  await owner.delete(`/assessment-results/${result.id}`);
  return { nextStep: result.nextStep, isNamed: result.reasons.some(({ kind }) => kind === 'keySkill') };
}

test('every key skill is tested', () => {
  assert.deepEqual(
    sets[0].keySkills.map(({ id }) => id),
    KEY_SKILLS.map(([id]) => id),
  );
});

for (const [id, months, nextStep] of KEY_SKILLS) {
  test(`${id} matters on the day of ${months} months, and not the day before`, async () => {
    const date = addMonths(baby.birthDate, months);
    assert.deepEqual(await outcomeWithout(id, months, date), { nextStep, isNamed: true });
    if (months === 0) return;
    const dayBefore = await outcomeWithout(id, months, addDays(date, -1));
    assert.ok(!dayBefore.isNamed && dayBefore.nextStep !== 'doctor');
  });
}

test('a key skill goes by corrected age, on a stage below the child’s too', async () => {
  const dates = { birthDate: '2024-01-10', dueDate: '2024-03-20' };
  const early = await owner.post('/babies', { familyId: family.id, name: 'Leo', sex: 'm', ...dates });
  const isNamedOn = async (date) => (await outcomeWithout('walks-alone', 15, date, early)).isNamed;
  assert.deepEqual([await isNamedOn('2025-09-19'), await isNamedOn('2025-09-20')], [false, true]);
});

test('a one-year-old who points, and does not wave, uses gestures', async () => {
  const sent = aResult(baby, sets[4], { notYet: ['goodbye-wave'], date: addMonths(baby.birthDate, 12) });
  assert.equal((await owner.post('/assessment-results', sent)).nextStep, 'keepPlaying');
});
