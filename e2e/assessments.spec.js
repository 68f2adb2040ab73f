import {
  addResult,
  answer,
  answerAreas,
  AREAS,
  cutOffApi,
  finishWithNoSigns,
  question,
  reconnect,
  resultsOf,
  tick,
} from './support/assessments.js';
import { expect, test } from './support/fixtures.js';
import { answerDialog, button, byTestId, openTab, tap, text } from './support/screen.js';

const BORN = { birthDate: '2026-01-01' };
const time = '2026-07-12T09:00:00Z';
const path = '/app/tools/assessments';
const printed = (page) => page.frameLocator('#printed-page').locator('body');

test('check 12: all yes scores 100 and ahead everywhere, and the family sees it in history', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, member } = await newFamily(BORN);
  const ana = await openPhone(owner, { time });
  await tap(ana, 'Start the assessment');
  await answerAreas(ana);
  await tap(ana, 'See the result');
  await expect(text(ana, /^Tick a sign, or/)).toBeVisible();
  await finishWithNoSigns(ana);
  for (const area of AREAS) await expect(byTestId(ana, `area-${area}`)).toContainText(/Score 100.*Ahead/);
  await expect(byTestId(ana, 'next-step')).toContainText(
    /Keep playing.*opens on 1 Oct 2026.*not a diagnosis.*autism, hearing or sight, and no clinician/,
  );

  const ben = await openPhone(member, { time, path });
  await tap(ben, /Done on 12 Jul 2026/);
  await expect(byTestId(ben, 'next-step')).toContainText('Keep playing');
  await tap(ben, 'Back');
  await openTab(ben, 'History');
  await tap(ben, /12 Jul 2026 · by Ana/);
  await expect(button(ben, 'Take it again')).toBeVisible();
  await expect(button(ben, 'Delete result')).toHaveCount(0);
  await ben.goto('/app/records/day?date=2026-07-12');
  await expect(button(ben, /6-month assessment/)).toBeVisible();
});

test('a 19-month-old who does not walk is sent to a doctor, and no label says otherwise', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily({ birthDate: '2024-12-01', name: 'Mia <b>' });
  const notYet = ['first-independent-steps', 'independent-walking'];
  await addResult(owner, baby, 18, { notYet, date: '2026-07-11' });
  const page = await openPhone(owner, { time });
  await tap(page, /^Talk to your doctor/);
  await expect(byTestId(page, 'next-step')).toContainText(
    /Takes first steps alone.*About 3 in 4 children do this by 15 months/,
  );
  await expect(byTestId(page, 'area-gross')).toContainText(/Score 60.*On track, but ask your doctor/);
  await tap(page, 'Summary for the doctor');
  await expect(printed(page)).toContainText(
    /Mia <b>: 18-month assessment.*Not yet: Takes first steps alone.*Language: 100/s,
  );
});

test('a skill that was yes is asked about at once: a slip is passed over, and a lost one is not', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily(BORN);
  const notYet = ['raspberry-sounds', 'high-pitched-squeals', 'back-and-forth-sound-exchange'];
  await addResult(owner, baby, 6, { notYet, date: '2026-07-12' });
  const page = await openPhone(owner, { time: '2026-08-12T10:00:00Z' });
  await expect(text(page, 'Time to take it again')).toBeVisible();
  await tap(page, 'Start the assessment');
  await answerAreas(page, {}, AREAS.slice(0, 4));
  for (const [index, name] of ['Yes', 'Yes', 'Yes', 'Not yet', 'Not yet'].entries()) await answer(page, index, name);
  await expect(question(page, 3)).toContainText('On 12 Jul 2026 the answer was “yes”');
  await expect(button(page, 'Skip 2 for now')).toBeVisible();
  await answer(page, 3, 'That “yes” was a slip');
  await answer(page, 4, 'They’ve lost it');
  await tap(page, 'Next');
  await finishWithNoSigns(page);
  await expect(byTestId(page, 'next-step')).toContainText(
    /Talk to your doctor.*No longer seen: Is drawn to their reflection/,
  );
  await expect(byTestId(page, 'changes')).toContainText(/Was “yes” on 12 Jul 2026.*Skills gained.*Splutters for fun/);
  await expect
    .poll(async () => (await resultsOf(owner, baby))[0].reasons)
    .toEqual([{ kind: 'lostSkill', id: 'interest-in-mirror-image' }]);

  await page.goto(path);
  await openTab(page, 'History');
  await expect(
    page.getByRole('img', { name: 'Language over time: 40 on 12 Jul 2026, 100 on 12 Aug 2026' }),
  ).toBeVisible();
  await tap(page, /12 Aug 2026 · by Ana/);
  await tap(page, 'Delete result');
  await answerDialog(page, 'Delete');
  await expect.poll(() => resultsOf(owner, baby)).toHaveLength(1);
});

test('an urgent sign is answered as it is ticked, before the assessment is finished', async ({
  newFamily,
  openPhone,
}) => {
  const page = await openPhone((await newFamily({ birthDate: '2025-01-01' })).owner, { time });
  await tap(page, 'Start the assessment');
  for (let step = 1; step < 6; step += 1) await tap(page, 'Skip 5 for now');
  await tick(page, /^Was already walking/);
  await expect(page.getByRole('alert')).toContainText('go to urgent care now');
  await tick(page, /^Has suddenly gone floppy/);
  await expect(page.getByRole('alert').first()).toContainText('Call an ambulance now');
});

test('offline, a warning sign outranks full scores, and the result syncs later', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily(BORN);
  const page = await openPhone(owner, { time });
  await tap(page, 'Start the assessment');
  await cutOffApi(page);
  await answerAreas(page);
  await tick(page, 'Has lost a skill they used to have');
  await tap(page, 'See the result');
  await expect(byTestId(page, 'next-step')).toContainText(/Talk to your doctor.*Has lost a skill/);
  await expect(text(page, 'Pending')).toBeVisible();
  expect(await resultsOf(owner, baby)).toEqual([]);

  await reconnect(page);
  await expect.poll(() => resultsOf(owner, baby)).toMatchObject([{ nextStep: 'doctor', scores: { social: 100 } }]);
  await expect(byTestId(page, 'next-step')).toContainText('Talk to your doctor');
  await expect(text(page, 'Pending')).toHaveCount(0);
});

test('advice stays on Home and on the doctor’s page, dated, until any member marks it as dealt with', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, member, baby } = await newFamily(BORN);
  await addResult(owner, baby, 2, { date: '2026-05-10', warningSigns: ['little-or-no-eye-contact'] });
  const later = await addResult(member, baby, 6, { date: '2026-07-10' });
  const [ana, ben] = [await openPhone(owner, { time }), await openPhone(member, { time })];
  await expect(byTestId(ana, 'advice')).toContainText(/Talk to your doctor.*assessment on 10 May 2026/);

  await ben.goto(`/app/home/assessment-result?resultId=${later.id}`);
  await expect(byTestId(ben, 'advice')).toContainText('This advice still stands');
  await tap(ben, 'Mark as dealt with');
  await expect(byTestId(ana, 'advice')).toHaveCount(0);
  await tap(ben, 'Summary for the doctor');
  await expect(printed(ben)).toContainText(
    /10 May 2026, Talk to your doctor \(dealt with on 12 Jul 2026\): Rarely or never meets/,
  );
});

test('a preterm baby goes by corrected age, and an old result names the assessment that fits now', async ({
  newFamily,
  openPhone,
}) => {
  const { owner } = await newFamily({ ...BORN, dueDate: '2026-03-12' });
  const page = await openPhone(owner, { time: '2026-07-12T10:00:00Z', path });
  await expect(button(page, /^4-month assessment.*Suggested/)).toBeVisible();
  await expect(text(page, /assessments go by corrected age/)).toBeVisible();
  await tap(page, /^6-month assessment/);
  await answerAreas(page, { language: 0, gross: 1 });
  await finishWithNoSigns(page);
  await expect(byTestId(page, 'next-step')).toContainText(/Take the assessment for their age.*“not yet” is expected/);
  await expect(button(page, 'Take the 4-month assessment')).toBeVisible();

  await page.clock.setSystemTime('2026-12-20T10:00:00Z');
  await page.reload();
  await expect(byTestId(page, 'next-step')).toContainText('The 9-month assessment is the one that fits Mia now');
  await tap(page, 'Take the 9-month assessment');
  await expect(text(page, '0 of 25 answered')).toBeVisible();
});

test('a due date added later is explained, and so is an assessment that it skips', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily(BORN);
  await addResult(owner, baby, 6, { date: '2026-07-10', notYet: ['full-laugh'] });
  await owner.api.patch(`/babies/${baby.id}`, { dueDate: '2026-04-09' });
  const page = await openPhone(owner, { time, path });
  await expect(button(page, /^24-month assessment.*Skipped/)).toBeVisible();
  await tap(page, /^Talk to your doctor.*due date has changed/);
  await expect(byTestId(page, 'next-step')).toContainText(/due date was changed after this assessment.*came too early/);
  await expect(button(page, 'Take the 2-month assessment')).toBeVisible();
});

test('a newborn is told when the first assessment is, with the warning signs', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily({ birthDate: '2026-07-01' })).owner, { time, path });
  await expect(text(page, 'The 2-month assessment opens on 1 Sep 2026.')).toBeVisible();
  await expect(text(page, 'Has lost a skill they used to have')).toBeVisible();
  await expect(text(page, 'Was already walking')).toHaveCount(0);
});
