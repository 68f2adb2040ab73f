import { chooseFiles } from '../support/files.js';
import { answerDialog, choose, field, tap } from '../support/screen.js';

const TWINS = {
  'Twins_formula.csv': `Baby,Time,Amount,Note
Mia,4/5/25 3:08 PM,4
Leo,4/5/25 3:20 PM,5
Mia,4/5/25 6:00 PM,a little
Mia,last Tuesday,3`,
  'Twins_sleep.csv': 'Baby,Time,Duration(minutes),Note\nMia,4/6/25 1:00 PM,45',
};

export default async function tour({ page, visit, look, baby }) {
  await visit('Import', {}, 'Choose files');
  await chooseFiles(page, { 'shopping.csv': 'Item,Price' });
  await look('import-refused', 'can’t be imported');
  await chooseFiles(page, TWINS);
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
