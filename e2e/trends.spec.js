import { addDays, deviceDate } from '#core/calendar.js';
import { expect, test } from './support/fixtures.js';
import { logDay } from './support/loggedDays.js';
import { button, byTestId, choose, field, tap, text } from './support/screen.js';

const time = '2024-07-10T15:00:00Z';
const TRENDS = '/app/records?view=trends';
const figure = (page, name) => page.getByRole('radio', { name, exact: true });
const untilKept = (page, words) =>
  expect
    .poll(() =>
      page.evaluate(
        (sign) => Boolean(navigator.serviceWorker.controller) && Object.values(localStorage).join().includes(sign),
        words,
      ),
    )
    .toBe(true);
const note = ({ api }, baby, occurredAt, fields) =>
  api.post('/notes', { babyId: baby.id, occurredAt, timeZone: 'UTC', ...fields });

test('Trends averages the logged days only, says its charts in words, and follows another member', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, member, baby } = await newFamily();
  for (const date of ['2024-06-20', '2024-07-05', '2024-07-08']) await logDay(owner, baby, date);
  const page = await openPhone(member, { path: TRENDS, time });
  for (const name of [
    '3 Feedings',
    '355 ml By bottle',
    '18 min Breastfeeding',
    '90 ml Pumped',
    '10 h Longest sleep',
    '3 Diapers',
  ]) {
    await expect(figure(page, name)).toBeVisible();
  }
  await figure(page, '355 ml By bottle').click();
  await expect(
    page.getByRole('img', { name: 'By bottle, by day. 4 Jul 2024: not logged; 5 Jul 2024: 355 ml' }),
  ).toBeVisible();

  await note(owner, baby, '2024-07-08T15:00:00Z', { category: 'diaper' });
  await expect(figure(page, '3.5 Diapers')).toBeVisible();
  await choose(page, '30 days');
  await expect(figure(page, '3.3 Diapers')).toBeVisible();
  await tap(page, /^Thu 20 Jun 2024.*Feedings 3/);
  await expect(byTestId(page, 'note')).toHaveCount(9);
});

test('offline after midnight, a phone that has only seen Home has both twins’ Trends, with what is unsent', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, family, baby } = await newFamily();
  const twin = await owner.api.post('/babies', {
    familyId: family.id,
    name: 'Leo',
    sex: 'm',
    birthDate: baby.birthDate,
  });
  await logDay(owner, baby, '2024-07-08');
  await note(owner, twin, '2024-07-08T15:00:00Z', { category: 'diaper' });
  const page = await openPhone(owner, { time, serviceWorkers: 'allow' });
  await untilKept(page, 'outlines');
  await expect
    .poll(() => page.evaluate(() => Object.values(localStorage).join().split('/diary/outlines').length))
    .toBe(3);
  await page.context().setOffline(true);
  await tap(page, /^Wet diaper$/);
  await untilKept(page, '"action":"create"');
  await page.clock.setSystemTime('2024-07-11T08:00:00Z');
  await page.goto(TRENDS);
  await expect(figure(page, '2 Diapers')).toBeVisible();
  await expect(button(page, /^Yesterday.*Diapers 1/)).toBeVisible();

  await page.context().setOffline(false);
  await expect
    .poll(async () => (await owner.api.get(`/diary?babyId=${baby.id}&date=2024-07-10`)).totals.diapers)
    .toBe(1);
  await expect(figure(page, '2 Diapers')).toBeVisible();
  await page.context().setOffline(true);
  await choose(page, 'Leo');
  await expect(figure(page, '1 Diapers')).toBeVisible();
});

test('search and the category filter work offline, on what the phone holds', async ({ newFamily, openPhone }) => {
  const { owner, member, baby } = await newFamily();
  const date = addDays(deviceDate(Date.now()), -3);
  await logDay(owner, baby, date);
  await note(owner, baby, `${date}T12:00:00Z`, { category: 'other', text: 'Carrot purée with Zoë' });
  const page = await openPhone(member, { path: '/app/records' });
  const found = byTestId(page, 'feed').getByTestId('note');
  await field(page, 'Search notes').fill('diaper');
  await expect(found).toHaveCount(3);

  await page.context().setOffline(true);
  await field(page, 'Search notes').fill('zoe PUREE');
  await expect(found).toHaveText([/Carrot purée with Zoë/]);
  await expect(text(page, 'That’s all on this phone')).toBeVisible();
  await choose(page, 'Sleep');
  await expect(text(page, 'No notes on this phone match')).toBeVisible();
  await field(page, 'Search notes').fill('');
  await expect(found).toHaveCount(2);
  await page.context().setOffline(false);
  await expect(text(page, 'on this phone')).toHaveCount(0);
  await expect(found).toHaveCount(2);
});

test('in a zone ahead, “Today’s diary” is the baby’s day, and its row agrees with its total', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, member, baby } = await newFamily();
  await note(owner, baby, '2024-07-10T21:00:00Z', {
    category: 'sleep',
    endedAt: '2024-07-10T21:40:45Z',
    timeZone: 'America/New_York',
  });
  const page = await openPhone(member, { time: '2024-07-10T23:00:00Z', timezoneId: 'Asia/Shanghai' });
  await tap(page, 'Today’s diary');
  await expect(page.getByRole('heading', { name: 'Today', exact: true })).toBeVisible();
  await expect(text(page, '10 Jul 2024')).toBeVisible();
  await expect(byTestId(page, 'figure')).toHaveText('40 minAsleep');
  await expect(byTestId(page, 'note')).toContainText('40 min');
});

test('a newborn’s day shows wet diapers beside the expected number', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily();
  await logDay(owner, baby, '2024-01-14');
  const page = await openPhone(owner, { path: '/app/records/day?date=2024-01-14' });
  await expect(text(page, 'Wet diapers: 3. At this age, expect 5 or more')).toBeVisible();
});
