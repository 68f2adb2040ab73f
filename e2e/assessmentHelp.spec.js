import { aPhoto } from '../server/features/media/testing/files.js';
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
import { button, byTestId, choose, field, openTab, tap, text } from './support/screen.js';

const BORN = { birthDate: '2026-01-01' };
const time = '2026-08-12T10:00:00Z';
const LOW_GROSS = ['weight-through-legs-when-held', 'head-fully-up-looking-around-prone', 'tummy-to-back-roll'];

test('offline, a twin who was never opened on this phone has their history', async ({ newFamily, openPhone }) => {
  const { owner, family } = await newFamily(BORN);
  const twin = await owner.api.post('/babies', { familyId: family.id, name: 'Leo', sex: 'm', birthDate: '2026-01-02' });
  await addResult(owner, twin, 6, { date: '2026-07-12', notYet: LOW_GROSS });
  await owner.api.post('/measurements', { babyId: twin.id, date: '2026-07-12', weightKg: 7.85 });
  const page = await openPhone(owner, { time, path: '/health' });
  const lists = ['assessment-results', 'measurements'].map((list) =>
    page.waitForResponse(`**/${list}?babyId=${twin.id}`),
  );
  await page.goto('/');
  await expect(page.getByRole('heading', { name: 'Mia', exact: true })).toBeVisible();
  await Promise.all([...lists, button(page, 'Start the assessment').waitFor()]);
  await cutOffApi(page);

  await choose(page, 'Leo');
  await tap(page, 'Start the assessment');
  await answerAreas(page, { gross: 2 });
  await finishWithNoSigns(page);
  await expect(byTestId(page, 'next-step')).toContainText(/Talk to your doctor.*Several gross motor skills/);
  await openTab(page, 'Tools');
  await tap(page, 'Growth');
  await expect(text(page, /7\.85/).first()).toBeVisible();
});

test('Home shows today’s game, and a member ticks it offline for the whole family', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, member, baby } = await newFamily(BORN);
  await addResult(owner, baby, 6, { date: '2026-08-03', notYet: LOW_GROSS });
  const [ana, ben] = [await openPhone(owner, { time }), await openPhone(member, { time })];
  const played = (page) => page.getByRole('checkbox', { name: 'We played this' });
  await played(ben).waitFor();
  await cutOffApi(ben);
  await tick(ben, 'We played this');
  await expect(played(ben)).toBeChecked();
  await reconnect(ben);
  await expect(played(ana)).toBeChecked();

  await tap(ana, /^Today’s game/);
  await expect(ana.getByRole('tab', { name: 'Week 2' })).toHaveAttribute('aria-selected', 'true');
  await expect(byTestId(ana, 'game')).toHaveCount(3);
  const todays = byTestId(ana, 'game').filter({ hasText: 'Today’s game' });
  await expect(todays).toContainText('Played on 1 day');
  await played(todays).click();
  await expect(played(ben)).not.toBeChecked();
});

test('a reminder comes for a recheck in the next stage, which also asks about what was practised', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily(BORN);
  await addResult(owner, baby, 6, { date: '2026-09-20', notYet: ['sitting-with-support'] });
  const page = await openPhone(owner, { time: '2026-10-20T08:50:00Z' });
  await expect.poll(() => page.evaluate(() => localStorage['parenting.notifications'] ?? '')).toContain('2026-10-20');
  await page.clock.fastForward('10:00');
  await expect(page.getByRole('alert')).toContainText('Time to take Mia’s assessment again');
  await tap(page, 'Open');
  const [download] = await Promise.all([page.waitForEvent('download'), tap(page, 'Add to calendar')]);
  expect(download.suggestedFilename()).toBe('Mia-assessment.ics');

  await tap(page, 'Start the assessment');
  await answerAreas(page, {}, AREAS.slice(0, 3));
  await expect(question(page, 5)).toContainText(/It isn’t scored.*Can your baby sit upright/);
  await answer(page, 5, 'Yes');
  await answerAreas(page, {}, AREAS.slice(3));
  await finishWithNoSigns(page);
  await expect(byTestId(page, 'changes')).toContainText(/Skills gained.*Sits with support/);
  await expect
    .poll(async () => (await resultsOf(owner, baby))[0])
    .toMatchObject({ nextStep: 'keepPlaying', followUps: [{ skillId: 'sitting-with-support', yes: true }] });
});

test('a first that two members mark offline is one note with its photo, and a hint in the assessment', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, member, baby } = await newFamily(BORN);
  const notes = async () => (await owner.api.get(`/notes?babyId=${baby.id}`)).items;
  const phones = [];
  for (const person of [owner, member]) {
    const page = await openPhone(person, { time, path: '/app/tools/assessments' });
    await openTab(page, 'Firsts');
    await tap(page, 'Laughs out loud: mark as a first');
    await cutOffApi(page);
    await field(page, 'First seen on').fill('2026-06-20');
    phones.push(page);
  }
  const [ana, ben] = phones;
  const [chooser] = await Promise.all([ben.waitForEvent('filechooser'), tap(ben, 'Library')]);
  await chooser.setFiles({ name: 'laugh.jpg', mimeType: 'image/jpeg', buffer: await aPhoto() });
  await button(ben, 'Remove photo').waitFor();
  for (const page of phones) {
    await tap(page, 'Save');
    await tap(page, /^Laughs out loud.*First seen on 20 Jun 2026/);
    await expect(page.getByRole('heading', { name: '5 months' })).toBeVisible();
    await reconnect(page);
    await expect.poll(notes).toHaveLength(1);
  }
  await expect
    .poll(notes)
    .toMatchObject([{ authorId: owner.id, localDate: '2026-06-20', mediaKeys: [expect.any(String)] }]);
  await expect(byTestId(ben, 'first')).toHaveCount(1);
  await expect(button(ben, 'Photo 1 of 1')).toBeVisible();

  await openTab(ana, 'Home');
  await tap(ana, 'Start the assessment');
  await expect(question(ana, 0)).toContainText('First seen on 20 Jun 2026');
});
