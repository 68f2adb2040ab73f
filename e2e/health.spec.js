import { expect, test } from './support/fixtures.js';
import { addTwin, minute, NOON, notesOf, openHomes, pass, post, setOffline } from './support/logging.js';
import { answerDialog, button, byTestId, field, tap, text } from './support/screen.js';

const TODDLER = { birthDate: '2025-03-01' };
const SIX_DAYS_OLD = { birthDate: '2026-06-04' };
const health = (family, minutes, details) => post(family, { category: 'health', occurredAt: minute(minutes), details });

test('a recent medicine is two taps, everyone sees it for a day, and a repeat is pointed out', async ({
  openPhone,
  newFamily,
}) => {
  const ours = await newFamily(TODDLER);
  await health(ours, -3000, { medicine: 'Calpol', dose: '5 ml' });
  const [ana, ben] = await openHomes(openPhone, ours);
  await tap(ana, 'Medicine');
  await tap(ana, /^Calpol 5 ml/);
  await expect(byTestId(ben, 'health')).toContainText(/Calpol 5 ml.*12:0\d by Ana/);

  await pass(60, ana, ben);
  await tap(ben, 'Medicine');
  await tap(ben, 'Another medicine or time');
  await field(ben, 'Medicine').fill('tylenol');
  await expect(text(ben, /Calpol at 12:0\d by Ana. Labels ask for at least 4 hours/)).toBeVisible();
  await tap(ben, 'Save');
  await answerDialog(ben, 'Cancel');
  expect(await notesOf(ours)).toHaveLength(2);
  await tap(ben, 'Save');
  await answerDialog(ben, 'Record anyway');
  await expect(byTestId(ana, 'health')).toContainText(/tylenol.*by Ben/);

  await pass(24 * 60 + 2, ana);
  await expect(byTestId(ana, 'health')).toHaveCount(0);
});

test('a dose that was put off is saved at the time it was given', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(TODDLER);
  const page = await openPhone(ours.owner, { time: NOON });
  for (const control of ['Medicine', 'Record a medicine', 'Paracetamol', 'Back']) await tap(page, control);
  await pass(180, page);
  for (const control of ['Medicine', 'Record a medicine', 'Save']) await tap(page, control);
  await expect(byTestId(page, 'health')).toContainText(/Paracetamol.*15:0\d by Ana/);
});

test('two doses given offline warn both phones on sync, and a stale phone says so', async ({
  openPhone,
  newFamily,
}) => {
  const ours = await newFamily(TODDLER);
  for (const medicine of ['Calpol', '泰诺林']) await health(ours, -3000, { medicine });
  const phones = await openHomes(openPhone, ours);
  const [ana, ben] = phones;
  for (const page of phones) {
    await tap(page, 'Medicine');
    await expect(button(page, /^Calpol/)).toBeVisible();
  }
  await setOffline(true, ...phones);
  await tap(ana, /^Calpol/);
  await pass(30, ...phones);
  await expect(text(ben, /This phone has not synced for 3\d min/)).toBeVisible();
  await tap(ben, /^泰诺林/);
  await expect(byTestId(ben, 'health')).toContainText('泰诺林');
  await setOffline(false, ...phones);
  for (const page of phones) {
    await expect(text(page, /Calpol at 12:0\d by Ana, and 泰诺林 at 12:3\d by Ben.*call a doctor/)).toBeVisible();
    await expect(text(page, 'has not synced')).toHaveCount(0);
  }
  await tap(ana, 'Dismiss');
  await expect(text(ana, 'Two doses of paracetamol')).toHaveCount(0);
  await expect(text(ben, 'Two doses of paracetamol')).toBeVisible();
});

test('38.6 °C at six days old says at once whom to call, offline, and then on every phone', async ({
  openPhone,
  newFamily,
}) => {
  const ours = await newFamily(SIX_DAYS_OLD);
  await health(ours, -30, { temperatureC: 39, imported: true });
  const ana = await openPhone(ours.owner, { time: NOON });
  const ben = await openPhone(ours.member, { time: NOON, locale: 'en-US' });
  await expect(byTestId(ben, 'health')).toContainText('102.2 °F');
  await expect(text(ben, 'Get emergency care now')).toHaveCount(0);
  await tap(ana, 'More');
  await tap(ana, 'Temperature');
  await field(ana, 'Temperature (°C)').waitFor();
  await setOffline(true, ana);
  await field(ana, 'Temperature (°C)').fill('38,6');
  await expect(text(ana, '999 in the UK')).toBeInViewport();
  await tap(ana, 'Save');
  await expect(text(ana, /38.6 °C at 12:0\d. Under 3 months/)).toBeInViewport();
  await setOffline(false, ana);
  await expect(text(ben, /101.5 °F at .* 100.4 °F or more .*911/)).toBeInViewport();
});

test('one twin’s dose says nothing of the other’s, but either’s emergency is on Home', async ({
  openPhone,
  newFamily,
}) => {
  const ours = await newFamily(SIX_DAYS_OLD);
  await health({ ...ours, baby: await addTwin(ours) }, -10, { medicine: 'Calpol', temperatureC: 38 });
  const page = await openPhone(ours.owner, { time: NOON });
  await expect(text(page, 'Leo: Get emergency care now')).toBeVisible();
  await expect(byTestId(page, 'health')).toHaveCount(0);
});

test('a newborn’s day shows wet diapers beside the expected number', async ({ openPhone, newFamily }) => {
  const ours = await newFamily(SIX_DAYS_OLD);
  for (const kind of ['both', 'dirty', 'dry'])
    await post(ours, { category: 'diaper', occurredAt: minute(-60), details: { kind } });
  const [ana, ben] = await openHomes(openPhone, ours);
  await expect(byTestId(ana, 'wet-diapers')).toContainText(
    /1 wet diaper so far today.*Expect 6 or more by the end of day 7/,
  );
  await setOffline(true, ana);
  await tap(ana, 'Wet diaper');
  await expect(byTestId(ana, 'wet-diapers')).toContainText('2 wet diapers');
  await setOffline(false, ana);
  await tap(ben, 'Today’s diary');

  await expect(text(ben, /Wet diapers: 2.* expect 6/)).toBeVisible();
  await pass(13 * 60, ana);
  await expect(byTestId(ana, 'wet-diapers')).toContainText(/0 wet diapers so far today.*day 8/);
});
