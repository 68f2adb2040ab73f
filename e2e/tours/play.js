import { addTwin } from '../support/logging.js';
import { openTab, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, result, ...ours }) {
  await visit('PlayPlan', { resultId: result.id }, 'Helps with');
  await visit('FirstsTimeline', {}, '第一次自己坐起来', 'written-first');
  await visit('FirstsTimeline', { babyId: (await addTwin(ours)).id }, 'No firsts yet', 'no-firsts');
  await visit('MarkFirst', { skillId: 'full-laugh' }, 'First seen on');
  await tap(page, 'Save');
  await look('todays-game', 'Today’s game');
  await visit('FirstsTimeline', {}, 'Laughs out loud');
  await visit('Assessments', {}, 'Done on');
  await openTab(page, 'Firsts');
  await look('firsts', 'First seen on');
}
