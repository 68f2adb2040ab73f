import { aPhoto } from '../server/features/media/testing/files.js';
import { expect, test } from './support/fixtures.js';
import { answerDialog, button, byTestId, choose, field, openTab, tap, text } from './support/screen.js';

async function openRecipes(openPhone, person) {
  const page = await openPhone(person);
  await openTab(page, 'Tools');
  await tap(page, 'Recipes');
  return page;
}

test('official recipes are filtered by age, and open with their steps', async ({ newFamily, openPhone }) => {
  const page = await openRecipes(openPhone, (await newFamily()).owner);
  await expect(text(page, 'From 12 months').first()).toBeVisible();
  await choose(page, '6 months');
  await expect(byTestId(page, 'recipe').filter({ hasNotText: 'From 6 months' })).toHaveCount(0);
  await tap(page, /^Pumpkin and millet porridge/);
  await expect(field(page, 'Drawing of Pumpkin and millet porridge').locator('img')).toHaveJSProperty(
    'naturalWidth',
    800,
  );
  await expect(text(page, '20 g millet')).toBeVisible();
  await expect(text(page, /^Rinse the millet/)).toBeVisible();
  await expect(button(page, /(Edit|Delete) recipe/)).toHaveCount(0);
});

test('a private recipe is hidden from the family until its author shares it', async ({ newFamily, openPhone }) => {
  const { owner, member } = await newFamily();
  const ben = await openRecipes(openPhone, member);
  await tap(ben, 'New recipe');
  await field(ben, 'Title').fill('Pear mash');
  await tap(ben, 'Save');
  await expect(text(ben, 'Add at least one ingredient.')).toBeVisible();
  await field(ben, 'Ingredients').fill('1 pear\n\nA little water');
  await field(ben, 'Steps').fill('Steam.\nMash.');
  const [chooser] = await Promise.all([ben.waitForEvent('filechooser'), tap(ben, 'Library')]);
  await chooser.setFiles({ name: 'mash.jpg', mimeType: 'image/jpeg', buffer: await aPhoto() });
  await expect(button(ben, 'Remove')).toBeVisible();
  await choose(ben, 'Only me');
  await tap(ben, 'Save');
  await expect(byTestId(ben, 'recipe')).toContainText([/Pear mash.*Private/]);

  const ana = await openRecipes(openPhone, owner);
  await openTab(ana, 'Family shared');
  await expect(text(ana, 'No recipes here yet')).toBeVisible();

  await tap(ben, /^Pear mash/);
  await tap(ben, 'Edit recipe');
  await choose(ben, 'The family');
  await tap(ben, 'Save');
  await expect(byTestId(ana, 'recipe')).toContainText([/Pear mash.*By Ben/]);
  await tap(ana, /^Pear mash/);
  await expect(field(ana, 'Photo of Pear mash').locator('img')).toHaveJSProperty('naturalWidth', 64);
  await tap(ana, 'Back');

  await tap(ben, 'Delete recipe');
  await answerDialog(ben, 'Delete');
  for (const page of [ana, ben]) await expect(text(page, 'No recipes here yet')).toBeVisible();
});

test('a saved recipe shows under its audience, warns of honey, and numbers its steps once', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, member, family } = await newFamily();
  const mash = { title: 'Pear mash', minAgeMonths: 6, ingredients: ['1 pear'], steps: ['Mash.'], visibility: 'family' };
  await member.api.post('/recipes', { ...mash, familyId: family.id });
  const page = await openRecipes(openPhone, owner);
  await choose(page, '6 months');
  await tap(page, 'New recipe');
  await field(page, 'Title').fill('Sweet oats');
  await field(page, 'Minimum age in months').fill('8');
  await field(page, 'Ingredients').fill('- 20 g oats\n- 100 ml milk\n- 1 tsp honey');
  await field(page, 'Steps').fill('1. Simmer.\n2. Cool.');
  await choose(page, 'Only me');
  await tap(page, 'Save');
  await expect(byTestId(page, 'recipe')).toContainText([/Sweet oats.*Has a food to avoid/, /Pear mash/]);
  await expect(text(page, 'Only you can see these')).toBeVisible();
  await expect(text(page, 'Shared with the family')).toBeVisible();

  await tap(page, /^Sweet oats/);
  await expect(text(page, /: avoid at/)).toHaveText([/^Honey: avoid at 6–8 months.*botulism/]);
  await expect(text(page, 'Simmer.', { exact: true })).toBeVisible();
  await tap(page, 'Back');
  await choose(page, '6 months');
  await expect(text(page, 'The age filter hides 1 recipe for older children.')).toBeVisible();

  await tap(page, /^Pear mash/);
  await tap(page, 'Edit recipe');
  await field(page, 'Title').fill('Soft pear');
  await expect(text(page, 'Who can see it')).toHaveCount(0);
  await tap(page, 'Save');
  await expect(text(page, 'Soft pear')).toBeVisible();
});
