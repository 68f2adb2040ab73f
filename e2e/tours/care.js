import { addDays } from '#core/calendar.js';
import { MINUTE_MS, toIso } from '#core/localTime.js';
import { post } from '../support/logging.js';
import { answerDialog, choose, field, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, ...ours }) {
  const ago = (minutes) => toIso(Date.now() - minutes * MINUTE_MS);
  const log = (minutes, category, details, more) =>
    post(ours, { occurredAt: ago(minutes), category, details, ...more });

  await log(110, 'sleep', null, { endedAt: ago(50) });
  await visit('Home', {}, 'Sleep likely', 'forecast');
  await tap(page, /^Breastfeed start/);
  await look('nursing', 'Pause');
  await tap(page, 'Bottle top-up');
  await look('bottle', 'Top-up of the breastfeed');
  await tap(page, 'Close');
  await tap(page, 'More');
  await look('more', 'Change Home’s tiles');
  await visit('HomeTiles', {}, 'Choose up to');

  await log(20, 'sleep', { running: true });
  await log(90, 'health', { medicine: 'Calpol', dose: '2.5 ml', temperatureC: 40.2 });
  await log(15, 'health', { medicine: 'Infants’ Tylenol', dose: '2.5 ml', temperatureC: 40.3 });
  await visit('Home', {}, 'Call a doctor now', 'unwell');
  await tap(page, 'Medicine');
  await look('medicine', 'Too soon');
  await tap(page, /^Calpol/);
  await look('repeat', 'Record anyway');
  await answerDialog(page, 'Cancel');
  await visit('NoteEditor', { kind: 'medicine' }, 'Dose', 'new-medicine');
  await tap(page, 'Calpol');
  await look('new-medicine-repeat', 'Two doses');
  await visit('NoteEditor', { kind: 'temperature' }, 'Temperature', 'new-temperature');
  await field(page, 'Temperature (°C)').fill('40.4');
  await look('new-temperature-advice', 'Call a doctor now');

  await visit('NoteEditor', { kind: 'breast' }, 'Add a top-up', 'new-breastfeed');
  await visit('NoteEditor', { category: 'sleep' }, 'Woke up', 'new-sleep');
  await choose(page, 'Woke up');
  await look('new-sleep-end', 'End');
  const forgotten = await log(3000, 'sleep', { running: true });
  await visit('Home', {}, 'left running', 'forgotten');
  await visit('TimerEnd', { noteId: forgotten.id }, 'It ended just now');

  await ours.owner.api.patch(`/babies/${ours.baby.id}`, { birthDate: addDays(ours.date, -5) });
  await visit('Home', {}, 'so far today', 'newborn');
}
