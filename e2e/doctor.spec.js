import { expect, test } from './support/fixtures.js';
import { logDay } from './support/loggedDays.js';
import { choose, field, tap, text } from './support/screen.js';

const time = '2024-07-10T15:00:00Z';
const printed = (page) => page.frameLocator('#printed-page');
const part = (page, title) =>
  printed(page)
    .locator('body > section')
    .filter({ hasText: new RegExp(`^${title}`) });

async function familyWithRecords(newFamily) {
  const people = await newFamily({ name: 'Mia <b>' });
  const { owner, member, baby } = people;
  const health = (occurredAt, fields) =>
    member.api.post('/notes', { babyId: baby.id, category: 'health', timeZone: 'UTC', occurredAt, ...fields });
  for (const date of ['2024-07-05', '2024-07-06', '2024-07-08']) await logDay(owner, baby, date);
  await health('2024-03-02T09:00:00Z', { details: { temperatureC: 37 } });
  await health('2024-07-08T21:00:00Z', { details: { temperatureC: 38.5 }, text: '<script>alert(1)</script> 宝宝' });
  await health('2024-07-08T21:10:00Z', { details: { medicine: 'Calpol', dose: '2.5 ml' } });
  await health('2024-07-09T08:00:00Z', { text: 'Pulls at her left ear.' });
  await owner.api.post('/measurements', { babyId: baby.id, date: baby.birthDate, weightKg: 3.289, heightCm: 50.8 });
  const [dose] = (await owner.api.get(`/doses?babyId=${baby.id}`)).items;
  await owner.api.patch(`/doses/${dose.id}`, { status: 'given', givenDate: '2024-01-11' });
  const set = (await owner.api.get('/assessment-sets')).items.find(({ ageFromMonths }) => ageFromMonths === 6);
  const answers = set.items.map((_, index) => index % 7 !== 3);
  await owner.api.post('/assessment-results', {
    babyId: baby.id,
    setId: set.id,
    answers,
    takenAt: '2024-07-10T09:00:00Z',
    timeZone: 'UTC',
  });
  return people;
}

test('the doctor’s page holds the period’s records in the reader’s units, offline too', async ({
  newFamily,
  openPhone,
}) => {
  const { owner } = await familyWithRecords(newFamily);
  const page = await openPhone(owner, { time, locale: 'en-US', serviceWorkers: 'allow' });
  const isKept = () => {
    const stored = JSON.stringify(localStorage);
    return (
      Boolean(navigator.serviceWorker.controller) &&
      ['/diary/outlines', '/assessment-sets', 'weightKg', 'givenDate'].every((sign) => stored.includes(sign))
    );
  };
  await expect.poll(() => page.evaluate(isKept)).toBe(true);
  await page.context().setOffline(true);
  await page.goto('/app/records?view=trends');
  await tap(page, /^For the doctor/);
  await tap(page, 'Make the PDF');

  await expect(printed(page).locator('h1')).toHaveText('Mia <b>: 4 Jul 2024 to 10 Jul 2024');
  await expect(part(page, 'Daily averages')).toContainText(/12 oz.*3 logged days/);
  await expect(part(page, 'Temperatures').locator('td')).toHaveText([
    '8 Jul 2024, 9:00 PM',
    '101.3 °F',
    '<script>alert(1)</script> 宝宝',
  ]);
  await expect(part(page, 'Medicines')).toContainText(/Calpol.*2.5 ml/);
  await expect(part(page, 'Other health notes')).toContainText('left ear');
  await expect(part(page, 'Growth')).toContainText(/7 lb 4 oz \(55th\).*20 in/);
  await expect(part(page, 'Vaccine doses')).toContainText('11 Jan 2024');
  await expect(printed(page).locator('body')).toContainText('6-month assessment');

  await choose(page, 'Other');
  await field(page, 'First day').fill('2024-03-01');
  await expect(text(page, 'Needs a connection').first()).toBeVisible();
  await tap(page, 'Make the PDF');
  await expect(part(page, 'Temperatures')).toContainText('Left out');

  await page.context().setOffline(false);
  await expect(text(page, '2 readings')).toBeVisible();
  await tap(page, 'Make the PDF');
  await expect(part(page, 'Temperatures')).toContainText(/98.6 °F.*101.3 °F/);
});
