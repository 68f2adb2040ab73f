import { addDays } from '#core/calendar.js';
import { logDay } from '../support/loggedDays.js';
import { answerDialog, choose, field, openTab, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, owner, baby, date }) {
  for (const back of [2, 3, 5, 6, 12]) await logDay(owner, baby, addDays(date, -back));
  await visit('Records', { view: 'trends' }, 'Day by day', 'trends');
  await choose(page, '30 days');
  await look('trends-month', 'Nothing logged');
  await visit('DiaryDay', { date: addDays(date, -2) }, 'Pumped', 'full-day');
  await visit('ForTheDoctor', {}, 'Temperatures');
  await choose(page, 'Other');
  await field(page, 'Last day').fill(baby.birthDate);
  await tap(page, 'Make the PDF');
  await look('doctor-dates', 'can’t be before the first');

  await visit('Units', {}, 'Temperature');
  await choose(page, 'lb and oz');
  await choose(page, 'inches');
  await visit('MeasurementEditor', {}, 'Fill in whichever', 'pounds');
  await field(page, 'Weight (lb)').fill('60');
  await tap(page, 'Save');
  await look('unlikely-weight', 'Is this right?');
  await answerDialog(page, 'Cancel');
  await owner.api.post('/measurements', { babyId: baby.id, date: addDays(date, -90), weightKg: 8.6 });
  await visit('Growth', {}, 'ask your doctor', 'growth-concern');

  await choose(page, '欧阳小宝');
  await openTab(page, 'Records');
  await openTab(page, 'Trends');
  await look('trends-empty', 'Nothing logged in these days');
  await openTab(page, 'Feed');
  await page.context().setOffline(true);
  await field(page, 'Search notes').fill('giraffe');
  await look('search-offline', 'No notes on this phone match');
}
