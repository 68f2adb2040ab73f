import { downloadEvents } from './support/calendar.js';
import { doseRow, findDose } from './support/doses.js';
import { expect, test } from './support/fixtures.js';
import { answerDialog, button, byTestId, choose, field, tap, text } from './support/screen.js';

const path = '/app/tools/vaccines';

test('a new baby’s programme is suggested by the region', async ({ openPhone, newFamily }) => {
  const { owner, family } = await newFamily();
  const page = await openPhone(owner, { path: '/app/me/baby', locale: 'en-US', timezoneId: 'America/Chicago' });
  await expect(page.getByRole('radio', { name: 'US', exact: true })).toBeChecked();
  await field(page, 'Name').fill('Leo');
  await choose(page, 'Boy');
  await field(page, 'Birth date').fill('2026-01-10');
  await tap(page, 'Save');
  const programmes = async () =>
    (await owner.api.get(`/babies?familyId=${family.id}`)).items.map((baby) => baby.programme);
  await expect.poll(programmes).toEqual(['cn', 'us']);
});

test('changing the programme shows its edition, and keeps what was given', async ({ openPhone, newFamily }) => {
  const { owner, baby } = await newFamily();
  const { id } = await findDose(owner, baby, 'hepb', 1);
  await owner.api.patch(`/doses/${id}`, { status: 'given', givenDate: '2024-01-10' });
  const page = await openPhone(owner, { path });
  await expect(text(page, 'China’s national programme, 2026 edition. Your clinic decides')).toBeVisible();
  await tap(page, 'Change the vaccine programme');
  await choose(page, 'UK');
  await tap(page, 'Save');
  await expect(text(page, 'NHS schedule, January 2026 edition')).toBeVisible();
  await expect(doseRow(page, '6-in-1 (DTaP/IPV/Hib/HepB)', 1)).toContainText('6 Mar 2024');
  await expect(doseRow(page, 'Hepatitis B (HepB)')).toHaveText([/Given 10 Jan 2024/]);
});

test('a family that joins late sees tomorrow’s dose, and catches up in one list', async ({ openPhone, newFamily }) => {
  const { owner, member, baby } = await newFamily();
  const time = '2024-09-09T08:00:00Z';
  const [ana, ben] = [await openPhone(owner, { time }), await openPhone(member, { time })];
  await expect(byTestId(ana, 'dose')).toContainText('Due 10 Sep 2024');
  await expect(text(ben, '11 doses overdue')).toBeVisible();

  await tap(ana, /^11 doses overdue/);
  await tap(ana, 'Tick all');
  await ana.getByRole('checkbox', { name: 'DTaP, dose 3' }).click();
  const bcgDate = ana.getByRole('group', { name: 'BCG, dose 1' }).getByLabel('Date given');
  await bcgDate.fill('2024-01-09');
  await tap(ana, 'Save');
  await expect(text(ana, 'can’t be before the birth date')).toBeVisible();
  await bcgDate.fill('2024-01-12');
  await tap(ana, 'Save');
  await expect(button(ana, /^1 dose overdue/)).toBeVisible();
  await expect(text(ben, '1 dose overdue', { exact: true })).toBeVisible();
  const givenOn = async (...dose) => (await findDose(owner, baby, ...dose)).givenDate;
  expect([await givenOn('bcg', 1), await givenOn('dtap', 2)]).toEqual(['2024-01-12', '2024-05-10']);
});

test('a dose is added by name with no signal, and deleted', async ({ openPhone, newFamily }) => {
  const { owner, member } = await newFamily({ programme: 'none' });
  const [ana, ben] = [await openPhone(owner, { path }), await openPhone(member, { path })];
  await tap(ana, 'Add a dose by name');
  await field(ana, 'Vaccine').fill('Typhoid 伤寒');
  await field(ana, 'Date given').fill('2026-02-03');
  await ana.context().setOffline(true);
  await tap(ana, 'Save');
  await expect(doseRow(ana, 'Typhoid 伤寒')).toContainText(/Given 3 Feb 2026.*Pending/);
  await ana.context().setOffline(false);
  await expect(doseRow(ben, 'Typhoid 伤寒')).toBeVisible();

  await doseRow(ana, 'Typhoid 伤寒').getByRole('button').click();
  await tap(ana, 'Delete dose');
  await answerDialog(ana, 'Delete');
  for (const page of [ana, ben]) await expect(text(page, 'No doses in the schedule')).toBeVisible();
});

test('the calendar file has each coming dose, no sooner than it is allowed', async ({ openPhone, newFamily }) => {
  const { owner, member, baby } = await newFamily({ name: 'Mia; 宝宝, jr' });
  const { id } = await findDose(owner, baby, 'dtap', 3);
  await owner.api.patch(`/doses/${id}`, { status: 'given', givenDate: '2025-06-10' });
  const events = await downloadEvents(await openPhone(member, { path, time: '2025-06-11T08:00:00Z' }));
  expect(events.filter(({ title }) => title.includes('DTaP'))).toEqual([
    { title: 'Mia; 宝宝, jr’s vaccine: DTaP, dose 4', start: '2025-12-10', alarm: '-PT15H' },
    { title: 'Mia; 宝宝, jr’s vaccine: DTaP, dose 5', start: '2030-01-10', alarm: '-PT15H' },
  ]);
});
