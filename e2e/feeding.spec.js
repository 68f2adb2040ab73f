import { expect, test } from './support/fixtures.js';
import { chooseCategory, minute, NOON, notesOf, openHomes, pass, post, setOffline } from './support/logging.js';
import { button, byTestId, choose, field, tap, text } from './support/screen.js';

const YOUNG = { birthDate: '2026-04-01' };
const detailsOf = async (family) => (await notesOf(family)).map(({ details }) => details);
// The clocks also run on by the seconds that the test takes.
const sideMinutesOf = async (family) =>
  (await detailsOf(family)).map(({ leftSec, rightSec }) =>
    [leftSec, rightSec].map((seconds) => Math.round(seconds / 120) * 2),
  );

test('a two-sided breastfeed is three taps, and another member’s top-up joins it', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(YOUNG);
  const [ana, ben] = await openHomes(openPhone, ours);
  await tap(ana, 'Breastfeed start left');
  await pass(8, ana, ben);
  await tap(ana, /^Switch to right/);
  await pass(4, ana, ben);
  await tap(ana, /^End feeding/);
  await expect(button(ben, 'Breastfeed start right')).toBeVisible();

  await setOffline(true, ben);
  await tap(ben, 'Bottle top-up');
  await expect(ben.getByRole('switch', { name: 'Top-up of the breastfeed' })).toBeChecked();
  await tap(ben, 'Save');
  await expect(byTestId(ben, 'note')).toContainText('Top-up 30 ml formula');
  await setOffline(false, ben);
  await expect(byTestId(ana, 'note')).toContainText(/both sides.*Left \d min · Right \d min · Top-up 30 ml formula/);
  expect(await sideMinutesOf(ours)).toEqual([[8, 4]]);
});

test('two members switch, pause, resume and end one breastfeed offline', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(YOUNG);
  const [ana, ben] = await openHomes(openPhone, ours);
  await tap(ana, /^Breastfeed/);
  await expect(button(ben, 'Pause')).toBeVisible();
  await setOffline(true, ana, ben);
  for (const [minutes, page, control] of [
    [4, ben, 'Pause'],
    [10, ben, 'Resume'],
    [2, ana, /^Switch to right/],
    [8, ben, /^End feeding/],
  ]) {
    await pass(minutes, ana, ben);
    await tap(page, control);
  }
  await setOffline(false, ben);
  await expect.poll(() => sideMinutesOf(ours)).toEqual([[14, 0]]);
  await setOffline(false, ana);
  await expect.poll(() => sideMinutesOf(ours)).toEqual([[6, 8]]);
  await expect(byTestId(ben, 'last-feeding')).toContainText('both sides');
  await expect(text(ana, 'Not sent')).toHaveCount(0);
});

test('a bottle with a changed amount is three taps, and pumping is no feeding', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(YOUNG);
  const bottle = { method: 'bottle', amountMl: 120, milk: 'breast' };
  await post(ours, { category: 'feeding', occurredAt: minute(-180), details: bottle });
  const [ana, ben] = await openHomes(openPhone, ours);
  await setOffline(true, ana);
  for (const control of ['Bottle 120 ml', 'More milk', 'Save']) await tap(ana, control);
  await pass(45, ana, ben);
  for (const control of ['Pumping', 'Less milk', 'Save']) await tap(ana, control);
  await setOffline(false, ana);
  await expect(byTestId(ben, 'note')).toContainText(['Pumping · 50 ml', 'Bottle · 130 ml breast milk', '120 ml']);
  await expect(byTestId(ben, 'last-feeding')).toContainText(/4\d min ago130 ml/);
});

test('ounces step by halves, and are shown again as typed', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(YOUNG);
  const page = await openPhone(ours.owner, { time: NOON, locale: 'en-US' });
  await tap(page, 'Bottle');
  await tap(page, 'Type an amount or a time');
  await field(page, 'Amount (oz)').fill('6');
  await tap(page, 'Save');
  for (const control of ['Bottle 6 oz', 'More milk', 'Save']) await tap(page, control);
  await expect(byTestId(page, 'note')).toContainText(['6.5 oz', '6 oz']);
  await expect.poll(() => detailsOf(ours)).toMatchObject([{ amountMl: 192.2 }, { amountMl: 177.4 }]);
});

test('the editor shows what a kind needs, and typed minutes replace a timer’s', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(YOUNG);
  const turns = [
    { at: minute(-60), side: 'left' },
    { at: minute(-50), side: 'right' },
  ];
  await post(ours, {
    category: 'feeding',
    occurredAt: minute(-60),
    endedAt: minute(-10),
    details: { method: 'breast', turns },
  });
  const page = await openPhone(ours.owner, { time: NOON });
  await byTestId(page, 'note').getByRole('button').click();
  await field(page, 'Right (minutes)').fill('7,5');
  await tap(page, 'Save');
  await expect.poll(() => detailsOf(ours)).toEqual([{ method: 'breast', side: 'both', leftSec: 600, rightSec: 450 }]);

  await tap(page, /^Breastfeed · both sides/);
  await expect(field(page, 'Left (minutes)')).toHaveValue('10');
  await expect(field(page, 'Category')).toHaveCount(0);
  await tap(page, 'Change category');
  await expect(page.getByRole('radio', { name: 'Breast', exact: true })).toBeChecked();
  await tap(page, 'Back');

  await tap(page, 'Note');
  await expect(field(page, 'Category')).toBeVisible();
  await expect(page.getByRole('radio')).toHaveCount(0);
  await chooseCategory(page, 'Feeding');
  await choose(page, 'Bottle');
  await expect(page.getByRole('radio')).toHaveText(['Breast', 'Bottle', 'Solids', 'Pumping', 'Breast milk', 'Formula']);
});
