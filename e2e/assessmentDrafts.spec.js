import { answer, answerAreas, AREAS, finishWithNoSigns, question, resultsOf, tick } from './support/assessments.js';
import { expect, test } from './support/fixtures.js';
import { answerDialog, button, byTestId, choose, field, openTab, tap, text } from './support/screen.js';

const BORN = { birthDate: '2026-01-01' };
const time = '2026-07-12T09:00:00Z';

async function comeBackOn(page, date) {
  await page.clock.setSystemTime(`${date}T12:00:00Z`);
  await page.goto('/');
}

test('answers survive a reload, and gaps are pointed out instead of scored', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily(BORN)).owner, { time });
  await tap(page, 'Start the assessment');
  await answer(page, 0, 'Not yet');
  await tap(page, 'Skip 4 for now');
  await page.goto('/');
  await tap(page, /^Continue the 6-month assessment/);
  await expect(text(page, 'Step 2 of 6 · 1 of 25 answered')).toBeVisible();
  await answerAreas(page, {}, ['cognitive']);
  for (let step = 3; step < 6; step += 1) await tap(page, 'Skip 5 for now');
  await tap(page, 'See the result');
  await expect(text(page, /19 questions still need an answer/)).toBeVisible();
  await expect(text(page, 'Needs an answer')).toHaveCount(4);
  await expect(question(page, 0).getByRole('radio', { name: 'Not yet' })).toBeChecked();
  await tap(page, 'Skip 4 for now');
  await expect(text(page, 'Step 3 of 6')).toBeVisible();
});

test('a sign that the child outgrows overnight stays ticked', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily({ birthDate: '2025-08-01' })).owner, { time: '2026-11-30T20:00:00Z' });
  await tap(page, 'Start the assessment');
  await answerAreas(page);
  await tick(page, /peekaboo/);
  await comeBackOn(page, '2026-12-01');
  await tap(page, /^Continue/);
  await expect(page.getByRole('checkbox', { name: /peekaboo/ })).toBeChecked();
  await tap(page, 'See the result');
  await expect(byTestId(page, 'next-step')).toContainText(/Talk to your doctor.*peekaboo/);
});

test('a draft is dated, is found after the stage changes, can be started again, and expires', async ({
  newFamily,
  openPhone,
}) => {
  const page = await openPhone((await newFamily(BORN)).owner, { time: '2026-06-28T09:00:00Z' });
  await tap(page, 'Start the assessment');
  await answerAreas(page, {}, ['language']);

  await comeBackOn(page, '2026-07-02');
  await expect(text(page, 'The 6-month assessment is open')).toBeVisible();
  await tap(page, /^Continue the 4-month assessment.*Started on 28 Jun 2026/);
  await tap(page, 'Start again');
  await answerDialog(page, 'Start again');
  await expect(text(page, 'Step 1 of 6 · 0 of 25 answered')).toBeVisible();
  await tap(page, 'Back');
  await tap(page, 'Start the assessment');
  await answerAreas(page, {}, ['language']);

  await comeBackOn(page, '2026-07-17');
  await expect(button(page, 'Start the assessment')).toBeVisible();
  await expect(button(page, /^Continue/)).toHaveCount(0);
  await tap(page, 'Start the assessment');
  await expect(text(page, 'Your answers from 2 Jul 2026 were over two weeks old')).toBeVisible();
  await expect(text(page, 'Step 1 of 6 · 0 of 25 answered')).toBeVisible();
});

test('a draft that release 0.2 stored opens whole, and says that it has no date', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily(BORN);
  const page = await openPhone(owner, { time, path: '/health' });
  await page.evaluate(
    (key) =>
      localStorage.setItem(key, '{"page":5,"answers":{"raspberry-sounds":true},"warningSigns":["head-not-steady"]}'),
    `parenting:${owner.id}:draft:${baby.id}:assessment:6`,
  );
  await page.goto('/');
  await tap(page, /^Continue/);
  await expect(text(page, 'Step 6 of 6 · 1 of 25 answered')).toBeVisible();
  await expect(text(page, 'These answers have no date')).toBeVisible();
  await expect(page.getByRole('checkbox', { name: /head steady/ })).toBeChecked();
});

test('an assessment open in two tabs keeps every answer, and its child when Home switches baby', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, family, baby } = await newFamily(BORN);
  const twin = await owner.api.post('/babies', { familyId: family.id, name: 'Leo', sex: 'm', ...BORN });
  const page = await openPhone(owner, { time });
  await choose(page, 'Mia');
  await tap(page, 'Start the assessment');
  await answer(page, 0, 'Yes');
  await openTab(page, 'Tools');
  await tap(page, 'Assessment');
  await tap(page, /^Continue/);
  await answerAreas(page, {}, AREAS.slice(0, 4));

  await openTab(page, 'Home');
  await answer(page, 0, 'Yes');
  await expect(text(page, '21 of 25 answered')).toBeVisible();
  await tap(page, 'Back');
  await choose(page, 'Leo');
  await openTab(page, 'Tools');
  await expect(text(page, 'For Mia')).toBeVisible();
  await answerAreas(page, {}, ['social']);
  await finishWithNoSigns(page);
  await expect.poll(() => resultsOf(owner, baby)).toHaveLength(1);
  expect(await resultsOf(owner, twin)).toEqual([]);
});

test('an open measurement keeps its child when Home switches baby', async ({ newFamily, openPhone }) => {
  const { owner, family, baby } = await newFamily(BORN);
  await owner.api.post('/babies', { familyId: family.id, name: 'Leo', sex: 'm', birthDate: '2026-01-02' });
  const page = await openPhone(owner, { time, path: '/app/tools/measurement' });
  await field(page, 'Weight (kg)').fill('7.5');
  await openTab(page, 'Home');
  await choose(page, 'Leo');
  await openTab(page, 'Tools');
  await expect(text(page, 'For Mia')).toBeVisible();
  await tap(page, 'Save');
  await expect
    .poll(async () => (await owner.api.get(`/measurements?babyId=${baby.id}`)).items)
    .toMatchObject([{ weightKg: 7.5 }]);
});
