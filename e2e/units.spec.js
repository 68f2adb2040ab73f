import { expect, test } from './support/fixtures.js';
import { logDay } from './support/loggedDays.js';
import { button, byTestId, choose, field, openTab, tap, text } from './support/screen.js';

const time = '2024-07-10T15:00:00Z';
const headline = (page, name) => page.getByRole('heading', { name, exact: true });

test('pounds, ounces and inches are stored metric, and shown again as typed', async ({ newFamily, openPhone }) => {
  const { owner, member, baby } = await newFamily();
  const page = await openPhone(owner, { path: '/app/tools/growth', locale: 'en-US' });
  await tap(page, 'Add a measurement');
  await field(page, 'Date').fill('2024-01-10');
  await field(page, 'Weight (lb)').fill('7');
  await field(page, 'Weight (oz)').fill('4');
  await field(page, 'Height (in)').pressSequentially('19.25');
  await tap(page, 'Save');
  await expect(byTestId(page, 'measurement')).toContainText(/7 lb 4 oz.*19.25 in/);

  await tap(page, 'Add a measurement');
  await field(page, 'Date').fill('2025-01-10');
  await field(page, 'Weight (lb)').fill('220');
  await tap(page, 'Save');
  await expect(text(page, 'Weight must be between 1.2 and 77.1 lb.')).toBeVisible();
  await field(page, 'Weight (lb)').fill('22');
  await tap(page, 'Save');
  await expect(headline(page, '22 lb')).toBeVisible();
  await expect(page.getByRole('img', { name: /^Weight chart/ })).toContainText('lb');

  const stored = async () =>
    (await owner.api.get(`/measurements?babyId=${baby.id}`)).items.map(({ weightKg }) => weightKg);
  await expect.poll(stored).toEqual([9.979, 3.289]);
  await expect(headline(await openPhone(member, { path: '/app/tools/growth' }), '9.979 kg')).toBeVisible();
});

test('editing in other units leaves an untouched value exact', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily();
  const { id } = await owner.api.post('/measurements', {
    babyId: baby.id,
    date: '2024-07-10',
    weightKg: 7.5,
    heightCm: 66,
  });
  const page = await openPhone(owner, { path: `/app/tools/measurement?measurementId=${id}`, locale: 'en-US' });
  await field(page, 'Head (in)').fill('42 cm');
  await expect(text(page, 'That is 16.5 in.')).toBeVisible();
  await tap(page, 'Save');
  await expect
    .poll(() => owner.api.get(`/measurements/${id}`))
    .toMatchObject({ weightKg: 7.5, heightCm: 66, headCm: 42 });
});

test('a bottle can be typed as 6 oz or as 1,000 ml', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily();
  const details = { method: 'bottle', amountMl: 90 };
  const { id } = await owner.api.post('/notes', {
    babyId: baby.id,
    category: 'feeding',
    occurredAt: time,
    timeZone: 'UTC',
    details,
  });
  for (const [locale, unit, typed, amountMl] of [
    ['en-US', 'oz', '6 oz', 177.4],
    ['en-GB', 'ml', '1,000', 1000],
  ]) {
    const page = await openPhone(owner, { path: `/app/records/note?noteId=${id}`, locale });
    await field(page, `Amount (${unit})`).fill(typed);
    await tap(page, /^Save/);
    await expect(byTestId(page, 'feed')).toContainText(typed.replace(',', ''));
    await expect.poll(() => owner.api.get(`/notes/${id}`)).toMatchObject({ details: { amountMl } });
  }
});

test('a unit chosen in Me outlasts a restart, and reaches the diary', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily();
  await logDay(owner, baby, '2024-07-08');
  const page = await openPhone(owner, { path: '/app/me' });
  await tap(page, /^Units/);
  await choose(page, 'oz (US)');
  await page.goto('/app/records/day?date=2024-07-08');
  await expect(byTestId(page, 'figure').filter({ hasText: 'By bottle' })).toHaveText('12 ozBy bottle');
});

for (const [locale, weekday, firstInRow] of [
  ['en-US', 'Sun', 7],
  ['en-GB', 'Mon', 8],
  ['fa-IR', 'Sat', 6],
]) {
  test(`in ${locale} the week starts on ${weekday}, and every date is Gregorian`, async ({ newFamily, openPhone }) => {
    const { owner, baby } = await newFamily();
    await logDay(owner, baby, '2024-07-08');
    const page = await openPhone(owner, { path: '/app/records', locale, time });
    await expect(headline(page, 'Mon 8 Jul 2024')).toBeVisible();
    await openTab(page, 'Diary');
    await expect(headline(page, 'July 2024')).toBeVisible();
    await expect(page.getByText(/^(Sat|Sun|Mon)$/).first()).toHaveText(weekday);
    expect((await button(page, new RegExp(`^${firstInRow} Jul`)).boundingBox()).x).toBeLessThan(44);
    await tap(page, '8 Jul 2024, has records');
    await expect(text(page, 'Summary')).toBeVisible();
    await expect(page.locator('body')).not.toContainText(/[۰-۹]|1403/);
  });
}
