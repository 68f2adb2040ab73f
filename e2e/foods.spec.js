import { expect, test } from './support/fixtures.js';
import { button, byTestId, choose, field, openTab, tap, text } from './support/screen.js';

async function openFoods(openPhone, person, time) {
  const page = await openPhone(person, { time });
  await openTab(page, 'Tools');
  await tap(page, 'Can I eat it');
  return page;
}

async function setStage(page, label) {
  await tap(page, /^For (a child|the mother)/);
  await choose(page, label);
}

const search = (page, words) => field(page, 'Search foods').fill(words);
const firstFood = (page) => byTestId(page, 'food').first();

test('check 10: honey at 6–8 months is to be avoided, with a reason, offline too', async ({ newFamily, openPhone }) => {
  const page = await openFoods(openPhone, (await newFamily()).owner, '2025-02-01T09:00:00Z');
  await expect(button(page, 'For a child: 12–23 months')).toBeVisible();
  await expect(firstFood(page)).toContainText(/Apple.*Suitable/);
  await page.context().setOffline(true);

  await search(page, 'honey');
  await expect(firstFood(page)).toContainText('Caution');
  await setStage(page, '6–8 months');
  await expect(firstFood(page)).toContainText(/Honey.*Avoid.*botulism/);
  await search(page, '鸡蛋');
  await expect(firstFood(page)).toContainText('Egg, fully cooked');

  await search(page, 'hony');
  await expect(text(page, 'Did you mean…')).toBeVisible();
  await expect(byTestId(page, 'food')).toHaveCount(0);
  await tap(page, 'Honey');
  await expect(firstFood(page)).toContainText(/Honey.*Avoid/);

  await search(page, 'honey carrots');
  await expect(byTestId(page, 'food')).toHaveText([/Honey.*Avoid/]);
  await tap(page, 'Carrot, cooked');
  await expect(firstFood(page)).toContainText(/Carrot.*Suitable/);

  await search(page, 'samphire');
  await expect(text(page, 'No information', { exact: true })).toBeVisible();
  await expect(byTestId(page, 'food')).toHaveCount(0);
});

test('under 6 months it is milk only, and the mother can still check her own food', async ({
  newFamily,
  openPhone,
}) => {
  const page = await openFoods(openPhone, (await newFamily()).owner, '2024-03-01T09:00:00Z');
  await expect(text(page, /breast milk or infant formula only/)).toBeVisible();
  await search(page, '奶粉');
  await expect(firstFood(page)).toContainText(/Infant formula.*Suitable/);
  await search(page, 'banana');
  await expect(firstFood(page)).toContainText(/Avoid.*breast milk or infant formula only/);
  await setStage(page, 'Breastfeeding');
  await expect(firstFood(page)).toContainText('Suitable');
});
