import { byTestId, openTab, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, result }) {
  await visit('Assessments', {}, 'Done on');
  await openTab(page, 'History');
  await look('history', 'Over time');
  await visit('AssessmentCheck', { stage: 6 }, 'Step 1');
  const question = byTestId(page, 'question').first();
  await question.getByRole('radio', { name: 'Yes' }).click();
  await question.getByRole('button', { name: 'How to check' }).click();
  for (let turns = 0; turns < 5; turns += 1) await tap(page, /^Skip/);
  await look('warning-signs', 'Step 6');
  await tap(page, 'See the result');
  await look('unanswered', 'still need an answer');
  await visit('AssessmentResult', { resultId: result.id }, 'Skills gained');
  await visit('AssessmentGames', { resultId: result.id }, 'Not yet:');
}
