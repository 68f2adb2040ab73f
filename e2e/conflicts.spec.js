import { expect, test } from './support/fixtures.js';
import { minute, NOON, notesOf, openHomes, pass, post } from './support/logging.js';
import { loseReply, loseSignal, openNote } from './support/mishaps.js';
import { button, byTestId, choose, field, tap, text } from './support/screen.js';

const SLEEP = { category: 'sleep', occurredAt: minute(-60), details: { running: true } };
const RECIPE = { title: 'Pear mash', minAgeMonths: 6, ingredients: ['Pear'], steps: ['Mash'], visibility: 'family' };

const endOf = async (family) => (await notesOf(family))[0].endedAt?.slice(11, 16);

test('a sleep’s first end stands beside text added meanwhile, and whoever ended it can correct it', async ({
  openPhone,
  newFamily,
}) => {
  const family = await newFamily();
  const sleep = await post(family, SLEEP);
  const [ana, ben] = await openHomes(openPhone, family);
  const [reconnectAna, reconnectBen] = [await loseSignal(ana), await loseSignal(ben)];
  await tap(ben, /^End sleep/);
  await pass(30, ana);
  await tap(ana, /^End sleep/);
  await family.owner.api.patch(`/notes/${sleep.id}`, { text: 'In the pram' });
  await reconnectAna();
  await expect.poll(() => endOf(family)).toMatch(/^12:3/);
  await reconnectBen();
  for (const page of [ana, ben]) await expect(byTestId(page, 'note')).toContainText(/11:00 – 12:0.*In the pram/);

  await openNote(ben);
  await field(ben, 'End time').fill('11:45');
  await tap(ben, 'Save');
  await expect(byTestId(ana, 'note')).toContainText('11:00 – 11:45');
  for (const page of [ana, ben]) await expect(button(page, /^Not sent/)).toHaveCount(0);
});

test('a draft typed on a running sleep does not restart it', async ({ openPhone, newFamily }) => {
  const family = await newFamily();
  const sleep = await post(family, SLEEP);
  const page = await openPhone(family.owner, { time: NOON });
  await openNote(page);
  await field(page, 'What happened?').fill('In the cot');
  await tap(page, 'Back');
  await family.member.api.patch(`/notes/${sleep.id}`, { endedAt: minute(-5) });
  await expect(button(page, 'Start sleep')).toBeVisible();
  await openNote(page);
  await tap(page, 'Save');
  await expect.poll(() => notesOf(family)).toMatchObject([{ text: 'In the cot', endedAt: minute(-5), details: null }]);
});

test('an open profile or recipe writes back nothing that changed meanwhile', async ({ openPhone, newFamily }) => {
  const { owner, family, baby } = await newFamily();
  const recipe = await owner.api.post('/recipes', { ...RECIPE, familyId: family.id });
  const page = await openPhone(owner);
  for (const [screen, url, label, meanwhile] of [
    [`baby?babyId=${baby.id}`, `/babies/${baby.id}`, 'Name', { birthDate: '2024-01-02' }],
    [`edit-recipe?recipeId=${recipe.id}`, `/recipes/${recipe.id}`, 'Title', { visibility: 'private' }],
  ]) {
    await page.goto(`/app/home/${screen}`);
    await field(page, label).fill('Typed');
    await owner.api.patch(url, meanwhile);
    await tap(page, 'Save');
    await expect.poll(() => owner.api.get(url)).toMatchObject({ [label.toLowerCase()]: 'Typed', ...meanwhile });
  }
});

const CORRECTED_CREATES = {
  recipes: {
    screen: 'edit-recipe',
    typed: { Title: 'Pear mash', Ingredients: 'Pear', Steps: 'Mash' },
    correct: (page) => choose(page, 'Only me'),
    stored: [{ visibility: 'private' }],
  },
  babies: {
    screen: 'baby',
    typed: { Name: 'Loe', 'Birth date': '2024-01-10' },
    chosen: 'Boy',
    correct: (page) => field(page, 'Name').fill('Leo'),
    stored: [{ name: 'Mia' }, { name: 'Leo' }],
  },
  plans: {
    screen: 'plan-editor',
    typed: { Title: 'Evening', 'What to do': 'Bath' },
    async correct(page) {
      await tap(page, 'Remove Task 1');
      await tap(page, 'Add task');
      await field(page, 'What to do').fill('Story');
    },
    stored: [{ tasks: [{ title: 'Story' }] }],
  },
};

for (const [kind, { screen, typed, chosen, correct, stored }] of Object.entries(CORRECTED_CREATES)) {
  test(`${kind}: a form corrected after its reply was lost is saved as corrected, once`, async ({
    openPhone,
    newFamily,
  }) => {
    const { owner, family } = await newFamily();
    const page = await openPhone(owner, { path: `/app/home/${screen}` });
    for (const [label, value] of Object.entries(typed)) await field(page, label).fill(value);
    if (chosen) await choose(page, chosen);
    await loseReply(page, 'POST', `**/${kind}`);
    await tap(page, 'Save');
    await expect(text(page, 'the server can’t be reached')).toBeVisible();
    await correct(page);
    await tap(page, 'Save');
    await expect.poll(async () => (await owner.api.get(`/${kind}?familyId=${family.id}`)).items).toMatchObject(stored);
  });
}

test('a day loaded before midnight shows the sleep that runs into it, offline too', async ({
  openPhone,
  newFamily,
}) => {
  const family = await newFamily();
  await post(family, { ...SLEEP, occurredAt: minute(11 * 60) });
  const page = await openPhone(family.owner, { time: minute(11 * 60 + 50) });
  // The server's clock is not the test's, so it is made to answer as it would before midnight.
  await page.route('**/diary?*date=2026-06-11', async (route) => {
    const response = await route.fetch();
    await route.fulfill({ response, json: { ...(await response.json()), notes: [] } });
  });
  await Promise.all([page.waitForResponse('**/diary?*date=2026-06-11'), tap(page, 'Today’s diary')]);
  await loseSignal(page);
  await pass(40, page);
  await tap(page, 'Back');
  await tap(page, 'Today’s diary');
  await expect(byTestId(page, 'note')).toContainText(/Yesterday 23:00.*Timer running/);
  await expect(text(page, 'Nothing recorded')).toHaveCount(0);
});
