import { addDays } from '#core/calendar.js';
import { chooseFiles } from '../support/files.js';
import { answerDialog, choose, field, tap } from '../support/screen.js';

/** Files that raise every question, on a day whose day and month could be swapped. */
function twinsAfter(birthDate) {
  const [year, month, day] = Array.from({ length: 40 }, (_, days) => addDays(birthDate, days).split('-')).find(
    (parts) => parts[2] <= 12 && parts[2] !== parts[1],
  );
  const date = `${day}/${month}/${year}`;
  return {
    'Twins_formula.csv': `Baby,Time,Amount,Note
Mia,${date} 3:08 PM,4
Leo,${date} 3:20 PM,5
Mia,${date} 6:00 PM,a little
Mia,last Tuesday,3`,
    'Twins_sleep.csv': `Baby,Time,Duration(minutes),Note\nMia,${date} 1:00 PM,45`,
  };
}

export default async function tour({ page, visit, look, baby }) {
  await visit('Import', {}, 'Choose files');
  await chooseFiles(page, { 'shopping.csv': 'Item,Price' });
  await look('import-refused', 'can’t be imported');
  await chooseFiles(page, twinsAfter(baby.birthDate));
  await look('import-questions', 'What the files don’t say');
  for (const answer of ['Mia', 'Another zone', 'Day first', 'oz']) await choose(page, answer);
  await field(page, 'Time zone').selectOption({ label: 'Europe/Berlin' });
  await look('import-preview', 'Will be skipped');
  await tap(page, 'Import 3 records');
  await look('import-done', 'Import more');

  await visit('Export', {}, 'Download ZIP');
  await visit('BabyProfile', { babyId: baby.id }, 'Delete baby');
  await tap(page, 'Delete baby');
  await look('export-offer', 'Export first');
  await answerDialog(page, 'Export first');
  await tap(page, 'Download ZIP');
  await look('export-started', 'Your browser is downloading it');
}
