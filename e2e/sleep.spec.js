import { expect, test } from './support/fixtures.js';
import { minute, NOON, notesOf, openHomes, pass, post, setOffline } from './support/logging.js';
import { button, byTestId, field, tap, text } from './support/screen.js';

const FIVE_MONTHS = { birthDate: '2026-01-01' };
const DAY = 24 * 60;
const slept = (family, from, to) => post(family, { category: 'sleep', occurredAt: minute(from), endedAt: minute(to) });
const asleep = (family, from) =>
  post(family, { category: 'sleep', occurredAt: minute(from), details: { running: true } });
const endsOf = async (family) =>
  (await notesOf(family)).filter(({ category }) => category === 'sleep').map(({ endedAt }) => endedAt);

test('the next sleep is learned from this baby, offline too, with a reminder if wanted', async ({
  openPhone,
  newFamily,
}) => {
  const ours = await newFamily(FIVE_MONTHS);
  for (let day = -8 * DAY; day < 0; day += DAY)
    await Promise.all([slept(ours, day - 60, day), slept(ours, day + 195, day + 255)]);
  await slept(ours, -300, -240);
  const [ana, ben] = await openHomes(openPhone, ours);
  await expect(byTestId(ana, 'next-sleep')).toContainText('Sleep was likely 11:00 – 11:30');
  await asleep(ours, -60);
  await expect(byTestId(ana, 'next-sleep')).toHaveCount(0);
  await setOffline(true, ana);
  await tap(ana, /^End sleep/);
  const forecast = /Sleep likely 15:0\d – 15:3\d.*From recent sleeps/;
  await expect(byTestId(ana, 'next-sleep')).toContainText(forecast);
  await ana.getByRole('switch', { name: 'Sleep reminder' }).click();
  await setOffline(false, ana);
  await expect(byTestId(ben, 'next-sleep')).toContainText(forecast);

  await pass(170, ana);
  await expect(byTestId(ana, 'last-sleep')).toContainText('2 h');
  await pass(12, ana);
  await expect(text(ana, 'The next sleep is likely between')).toBeVisible();
  await pass(DAY, ben);
  await expect(byTestId(ben, 'next-sleep')).toHaveCount(0);
});

test('two timers started offline act as one, and a short log says that it goes by age', async ({
  openPhone,
  newFamily,
}) => {
  const ours = await newFamily(FIVE_MONTHS);
  const [ana, ben] = await openHomes(openPhone, ours);
  await setOffline(true, ana, ben);
  await tap(ana, 'Start sleep');
  await pass(20, ana, ben);
  await tap(ben, 'Start sleep');
  await pass(20, ana, ben);
  await setOffline(false, ana, ben);
  await tap(ben, /^End sleep (39|4\d):/);
  await expect(button(ana, 'Start sleep')).toBeVisible();
  await expect.poll(() => endsOf(ours)).toEqual([expect.stringContaining('T12:4'), expect.stringContaining('T12:4')]);
  await expect(byTestId(ana, 'next-sleep')).toContainText(/14:1\d – 15:1\d.*Usual for this age/);
});

test('a feeding during a sleep offers to end it, on each phone', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(FIVE_MONTHS);
  await asleep(ours, -60);
  const [ana, ben] = await openHomes(openPhone, ours);
  await tap(ben, /^Breastfeed/);
  await tap(ana, 'Still asleep');
  await expect(text(ana, 'End the sleep at this feeding?')).toHaveCount(0);
  await setOffline(true, ben);
  await pass(10, ben);
  await tap(ben, /^Woke at 12:0/);
  await setOffline(false, ben);
  await expect.poll(() => endsOf(ours)).toEqual([(await notesOf(ours))[0].occurredAt]);
});

test('a timer left running for a month asks any member for its real end', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(FIVE_MONTHS);
  await asleep(ours, -30 * DAY + 60);
  const ben = await openPhone(ours.member, { time: NOON });
  await expect(text(ben, 'The sleep timer started 29 days ago')).toBeVisible();
  await tap(ben, 'Set its real end');
  await field(ben, 'End time').fill('12:30');
  await setOffline(true, ben);
  await tap(ben, 'Save');
  await expect(text(ben, 'The end can’t be before the start')).toBeVisible();
  await field(ben, 'End time').fill('14:30');
  await tap(ben, 'Save');
  await expect(text(ben, 'Sleep ended')).toBeVisible();
  await setOffline(false, ben);
  await expect.poll(() => endsOf(ours)).toEqual([minute(-30 * DAY + 150)]);
});
