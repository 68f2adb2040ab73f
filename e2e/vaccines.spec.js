import { addDays, deviceDate } from '../core/calendar.js';
import { doseRow, findDose } from './support/doses.js';
import { expect, test } from './support/fixtures.js';
import { pendingBodies, reminder } from './support/plans.js';
import { answerDialog, button, choose, field, openTab, tap, text } from './support/screen.js';

const RED = 'rgb(198, 40, 40)';
const path = '/app/tools/vaccines';

test('check 8: an overdue dose is red until it is marked given', async ({ openPhone, newFamily }) => {
  const { owner } = await newFamily();
  const page = await openPhone(owner);
  await expect(text(page, 'Next vaccine')).toBeVisible();
  await tap(page, 'Schedule');
  const bcg = doseRow(page, 'BCG', 1);
  await expect(bcg.getByText('Overdue since 10 Jan 2024')).toHaveCSS('color', RED);
  await expect(doseRow(page, 'Meningococcal A polysaccharide (MPSV-A)', 1)).toContainText('ask the doctor');

  await bcg.getByRole('button').click();
  await choose(page, 'Given');
  await expect(field(page, 'Date given')).toHaveValue('');
  await field(page, 'Date given').fill('2024-01-09');
  await tap(page, 'Save');
  await expect(text(page, 'can’t be before the birth date')).toBeVisible();
  await field(page, 'Date given').fill('2024-01-11');
  await field(page, 'Note').fill('Left arm');
  await tap(page, 'Save');
  await expect(bcg.getByText('Given 11 Jan 2024')).not.toHaveCSS('color', RED);
  await expect(bcg).not.toContainText(/Overdue|Pending/);

  await page.goto('/app/records/day?date=2024-01-11');
  await expect(bcg).toContainText('Left arm');
  await bcg.getByRole('button').click();
  await choose(page, 'Planned');
  await tap(page, 'Save');
  await expect(text(page, 'Nothing recorded')).toBeVisible();
});

test('check 9: a reminder arrives at 09:00 on the day before the dose', async ({ openPhone, newFamily }) => {
  const today = deviceDate(Date.now());
  const { owner } = await newFamily({ birthDate: addDays(today, -10) });
  const page = await openPhone(owner, { path, time: `${today}T08:00:00Z` });
  await doseRow(page, 'BCG', 1).getByRole('button').click();
  await field(page, 'Due date').fill(addDays(today, 1));
  await page.getByRole('switch', { name: 'Reminder' }).click();
  await tap(page, 'Save');
  await expect(doseRow(page, 'BCG', 1)).toContainText('Reminder on');
  await expect(doseRow(page, 'BCG', 1)).not.toContainText('Pending');

  const notification = reminder(page, 'BCG');
  await page.clock.pauseAt(`${today}T08:59:00Z`);
  await expect(notification).toHaveCount(0);
  await page.clock.fastForward('01:00');
  await page.clock.resume();
  await expect(notification).toBeVisible();
  await tap(page, 'Open');
  await expect(field(page, 'Due date')).toHaveValue(addDays(today, 1));
});

test('a late reminder names its date and comes once, and a dose says when Me has reminders off', async ({
  openPhone,
  newFamily,
}) => {
  const { owner, baby } = await newFamily();
  await owner.api.patch(`/doses/${(await findDose(owner, baby, 'dtap', 1)).id}`, { remind: true });
  const page = await openPhone(owner, { path: '/app/me/notifications', time: '2024-03-09T15:00:00Z' });
  await expect(reminder(page, 'Mia’s DTaP is due on 10 Mar 2024.')).toBeVisible();
  await page.getByRole('switch', { name: 'Vaccine reminders' }).click();
  await expect(page.getByRole('switch', { name: 'Vaccine reminders' })).not.toBeChecked();

  await page.goto(path);
  await expect(doseRow(page, 'DTaP', 1)).toContainText('Reminders are off in Me');
  await doseRow(page, 'DTaP', 1).getByRole('button').click();
  await owner.api.patch(`/doses/${(await findDose(owner, baby, 'dtap', 2)).id}`, { remind: true });
  await tap(page, 'Turn on');
  await expect.poll(() => pendingBodies(page, 'dose')).toContain('Mia’s DTaP is due on 10 May 2024.');
  await page.clock.runFor(2000);
  await expect(reminder(page, 'DTaP')).toHaveCount(0);
});

test('a six-year dose dated at two days old is questioned', async ({ openPhone, newFamily }) => {
  const { owner } = await newFamily();
  const page = await openPhone(owner, { path });
  await doseRow(page, 'DTaP', 5).getByRole('button').click();
  await choose(page, 'Given');
  await field(page, 'Date given').fill('2024-01-12');
  await tap(page, 'Save');
  await expect(page.getByRole('alertdialog')).toContainText('DTaP, dose 5 is dated 12 Jan 2024, at 2 days old.');
  await answerDialog(page, 'Cancel');
  await tap(page, 'Save');
  await answerDialog(page, 'Save anyway');
  await expect(doseRow(page, 'DTaP', 5)).toContainText('Given 12 Jan 2024');
});

test('after a late dose, the next one says when it stops being too soon', async ({ openPhone, newFamily }) => {
  const { owner, baby } = await newFamily();
  const first = await findDose(owner, baby, 'ipv', 1);
  await owner.api.patch(`/doses/${first.id}`, { status: 'given', givenDate: '2024-04-05' });
  const page = await openPhone(owner, { path, time: '2024-04-06T08:00:00Z' });
  const second = doseRow(page, 'Polio, inactivated (IPV)', 2);
  await expect(second).toContainText(/Not before 3 May 2024.*It needs a gap after the last dose/);
  await second.getByRole('button').click();
  await expect(text(page, 'It needs a gap after the last dose')).toBeVisible();
  await field(page, 'Due date').fill('2024-05-03');
  await expect(text(page, 'It needs a gap after the last dose')).toHaveCount(0);
});

test('a dose changed offline is pending, then reaches a member, who can only look', async ({
  openPhone,
  newFamily,
}) => {
  const { owner, member } = await newFamily();
  const [ana, ben] = [await openPhone(owner, { path }), await openPhone(member, { path })];
  // Opening a dose first fetches its screen, which only the web build has to do.
  await doseRow(ana, 'BCG', 1).getByRole('button').click();
  await expect(field(ana, 'Due date')).toBeVisible();
  await tap(ana, 'Back');

  await ana.context().setOffline(true);
  await doseRow(ana, 'MMR', 1).getByRole('button').click();
  await choose(ana, 'Skipped');
  await tap(ana, 'Save');
  await expect(doseRow(ana, 'MMR', 1)).toContainText(/Skipped.*Pending/);
  await ana.context().setOffline(false);
  await expect(doseRow(ana, 'MMR', 1)).not.toContainText('Pending');
  await expect(doseRow(ben, 'MMR', 1)).toContainText('Skipped');

  await doseRow(ben, 'MMR', 1).getByRole('button').click();
  await expect(text(ben, 'measles, mumps and rubella')).toBeVisible();
  await expect(button(ben, 'Save')).toHaveCount(0);
});

test('the 5-in-1 replaces planned doses, and removing it brings them back', async ({ openPhone, newFamily }) => {
  const { owner, baby } = await newFamily();
  const first = await findDose(owner, baby, 'dtap', 1);
  await owner.api.patch(`/doses/${first.id}`, { status: 'given', givenDate: '2024-03-10' });
  const page = await openPhone(owner, { path });
  async function backToSchedule() {
    await tap(page, 'Back');
    await openTab(page, 'My schedule');
  }

  await tap(page, 'Add an optional vaccine');
  await tap(page, /^5-in-1/);
  await expect(text(page, 'agree the rest with the clinic')).toBeVisible();
  await tap(page, 'Add to Mia’s schedule');
  await expect(button(page, 'Remove from Mia’s schedule')).toBeVisible();
  await backToSchedule();
  await expect(doseRow(page, '5-in-1 (DTaP-IPV/Hib)', 4)).toBeVisible();
  await expect(doseRow(page, 'DTaP', 1)).toContainText('Given');
  await expect(doseRow(page, 'DTaP', 2)).toHaveCount(0);

  await openTab(page, 'Catalogue');
  await tap(page, /^5-in-1/);
  await tap(page, 'Remove from Mia’s schedule');
  await answerDialog(page, 'Remove');
  await backToSchedule();
  await expect(doseRow(page, 'DTaP', 2)).toBeVisible();
  await expect(text(page, '5-in-1')).toHaveCount(0);
});
