import { openTab, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, date, photo }) {
  await visit('Home', {}, 'Today’s article');
  await tap(page, 'Wet diaper');
  await look('toast', 'Undo');
  await visit('Records', {}, '宝宝今天');
  await openTab(page, 'Diary');
  await look('calendar', 'Today’s diary');
  await visit('DiaryDay', { date }, 'Summary');
  await visit('Tools', {}, 'Vaccines');
  await visit('Album', {}, 'months');
  await visit('MediaViewer', { mediaKey: photo.key }, 'Ana');
}
