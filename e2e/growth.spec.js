import { expect, test } from './support/fixtures.js';
import { answerDialog, byTestId, field, openTab, tap, text } from './support/screen.js';

async function openGrowth(page) {
  await openTab(page, 'Tools');
  await tap(page, 'Growth');
}

async function addWeight(page, date, weight) {
  await tap(page, 'Add a measurement');
  await field(page, 'Date').fill(date);
  await field(page, 'Weight (kg)').fill(weight);
  await tap(page, 'Save');
}

test('checks 6 and 7: 60 kg is refused, and 7.5 kg is plotted with its percentile', async ({
  newFamily,
  openPhone,
}) => {
  const { owner } = await newFamily();
  const page = await openPhone(owner);
  await openGrowth(page);
  await addWeight(page, '2024-07-10', '60');
  await expect(text(page, 'Weight must be between 0.5 and 35 kg.')).toBeVisible();
  await field(page, 'Weight (kg)').fill('3520');
  await expect(text(page, 'Did you mean 3.52 kg?')).toBeVisible();
  await field(page, 'Weight (kg)').fill('7,5');
  await tap(page, 'Save');
  await expect(text(page, '59th percentile')).toBeVisible();
  await expect(byTestId(page, 'growth-point')).toHaveCount(1);
  for (const curve of ['P3', 'P15', 'P50', 'P85', 'P97'])
    await expect(text(page, curve, { exact: true })).toBeVisible();

  await byTestId(page, 'measurement').click();
  await field(page, 'Height (cm)').fill('66');
  await tap(page, 'Save');
  await openTab(page, 'Height');
  await expect(text(page, '55th percentile')).toBeVisible();

  await byTestId(page, 'measurement').click();
  await field(page, 'Head (cm)').fill('42');
  await tap(page, 'Delete measurement');
  await answerDialog(page, 'Delete');
  await expect(text(page, 'No measurements yet')).toBeVisible();
});

test('offline measurements wait, and a refused one can be corrected', async ({ newFamily, openPhone }) => {
  const { owner, member, baby } = await newFamily();
  const page = await openPhone(member);
  await openGrowth(page);
  await addWeight(page, '2024-07-10', '7.5');
  await expect(byTestId(page, 'measurement')).toHaveCount(1);
  await expect(text(page, 'Pending', { exact: true })).toHaveCount(0);

  await page.context().setOffline(true);
  await addWeight(page, '2024-10-10', '8.4');
  await addWeight(page, '2024-01-10', '3.2');
  await expect(text(page, 'Pending', { exact: true })).toHaveCount(2);
  await expect(byTestId(page, 'growth-point')).toHaveCount(3);
  await owner.api.patch(`/babies/${baby.id}`, { birthDate: '2024-01-11' });
  await page.context().setOffline(false);

  await tap(page, /not sent/i);
  await expect(text(page, 'The date can’t be before the birth date.', { exact: true })).toBeVisible();
  await tap(page, 'Edit');
  await expect(field(page, 'Weight (kg)')).toHaveValue('3.2');
  await field(page, 'Date').fill('2024-01-11');
  await tap(page, 'Save');
  await expect(text(page, 'Nothing is stuck')).toBeVisible();
  const savedWeights = async () =>
    (await owner.api.get(`/measurements?babyId=${baby.id}`)).items.map(({ weightKg }) => weightKg);
  await expect.poll(savedWeights).toEqual([8.4, 7.5, 3.2]);
});

test('the chart opens offline on a phone that has only seen Home', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily();
  await owner.api.post('/measurements', { babyId: baby.id, date: '2024-07-10', weightKg: 7.5 });
  const page = await openPhone(owner, { serviceWorkers: 'allow' });
  await page.waitForFunction(
    () => navigator.serviceWorker.controller && Object.values(localStorage).join().includes('weightKg'),
  );
  await page.context().setOffline(true);
  await page.goto('/app/tools/growth');
  await expect(text(page, '59th percentile')).toBeVisible();
  await expect(byTestId(page, 'growth-point')).toHaveCount(1);
});

test('the diary shows the day’s measurements', async ({ newFamily, openPhone }) => {
  const { owner, member, baby } = await newFamily();
  const [date, occurredAt] = ['2024-07-10', '2024-07-10T09:00:00Z'];
  await owner.api.post('/notes', { babyId: baby.id, text: 'Check-up', category: 'other', occurredAt, timeZone: 'UTC' });
  await owner.api.post('/measurements', { babyId: baby.id, date, weightKg: 7.5, headCm: 42 });
  const page = await openPhone(member, { time: occurredAt });
  await tap(page, 'Today’s diary');
  await expect(text(page, 'Weight 7.5 kg · Head 42 cm')).toBeVisible();
});

test('with large text, each entry names its figures and still opens', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily();
  await owner.api.post('/measurements', { babyId: baby.id, date: '2024-07-10', weightKg: 7.5 });
  const page = await openPhone(owner, { path: '/app/tools/growth', textScale: 2 });
  await tap(page, /Weight 7.5 kg, 59th percentile/);
  await expect(field(page, 'Weight (kg)')).toHaveValue('7.5');
});

test('33 kg at 25 days is queried, and the day’s last weighing is the headline', async ({ newFamily, openPhone }) => {
  const { owner } = await newFamily();
  const page = await openPhone(owner, { path: '/app/tools/growth' });
  await addWeight(page, '2024-02-04', '33');
  await expect(page.getByRole('alertdialog')).toContainText(
    'Weight 33 kg is very high for 25 days. Did you mean 3.3 kg?',
  );
  await answerDialog(page, 'Cancel');
  await page.context().setOffline(true);
  await field(page, 'Weight (kg)').fill('3.3');
  await tap(page, 'Save');
  for (const weight of ['3.6', '3.4', '3.5']) {
    await addWeight(page, '2024-02-04', weight);
    await expect(page.getByRole('heading', { name: `${weight} kg` })).toBeVisible();
  }
  await addWeight(page, '2024-02-04', '9');
  await answerDialog(page, 'Save anyway');
  await expect(page.getByRole('heading', { name: '9 kg' })).toBeVisible();
});

test('a newborn’s fall from 3.3 to 2.7 kg says to ask the doctor, on every chart', async ({ newFamily, openPhone }) => {
  const { owner, member, baby } = await newFamily();
  await owner.api.post('/measurements', { babyId: baby.id, date: '2024-01-10', weightKg: 3.3 });
  const page = await openPhone(member, { path: '/app/tools/growth' });
  await expect(page.getByRole('heading', { name: '3.3 kg' })).toBeVisible();
  await expect(text(page, 'ask your doctor')).toHaveCount(0);
  await owner.api.post('/measurements', { babyId: baby.id, date: '2024-01-15', weightKg: 2.7 });
  await openTab(page, 'Head');
  await expect(text(page, /Weight has fallen by more than a tenth since 10 Jan 2024.*ask your doctor/)).toBeVisible();
});
