import { answer, question, tick } from '../support/assessments.js';
import { openTab, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, result }) {
  await visit('Assessments', {}, 'Done on');
  await openTab(page, 'History');
  await look('history', 'Over time');
  await visit('TakeAssessment', { stage: 6 }, 'Step 1');
  await answer(page, 0, 'Not yet');
  await question(page, 0).getByRole('button', { name: 'How to check' }).click();
  await look('lost-or-slip', 'the answer was “yes”');
  for (let turns = 0; turns < 5; turns += 1) await tap(page, /^Skip/);
  await tick(page, /^Has suddenly gone floppy/);
  await look('warning-signs', 'Call an ambulance');
  await tap(page, 'See the result');
  await look('unanswered', 'still need an answer');
  await visit('TakeAssessment', { stage: 6 }, 'Start again', 'resumed');
  await visit('AssessmentResult', { resultId: result.id }, 'Skills gained');
}
