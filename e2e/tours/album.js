import { aPhoto, formOf, SHORT_VIDEO } from '../../server/features/media/testing/files.js';
import { jpeg, mp4, pick } from '../support/album.js';

export default async function tour({ page, visit, look, member, baby, photo }) {
  const add = (file) => member.api.post('/media/upload', formOf({ babyId: baby.id, purpose: 'album', file }));
  for (const background of ['teal', 'gold', 'plum']) await add(await aPhoto({ background }));
  const video = await add(SHORT_VIDEO);
  await visit('Records', {}, '3 photos and 1 video added', 'feed-batch');
  await visit('MediaDate', { mediaId: photo.id }, 'Taken');
  await page.route(`**/media/${video.key}?*`, (route) => route.abort());
  await visit('MediaViewer', { mediaKey: video.key }, 'won’t play here', 'unplayable-video');

  await page.goto('/app/album');
  await pick(page, mp4(Buffer.from('Not a video')));
  await look('upload-refused', 'can’t be uploaded');
  await page.route('**/media/upload', (route) => route.fulfill({ status: 413 }));
  await pick(page, await jpeg(), await jpeg({ background: 'teal' }));
  await page.getByText('tap to retry').nth(1).waitFor();
  await visit('Home', {}, '3 uploads failed', 'failed-uploads-on-home');
  await visit('Uploads', {}, 'Retry all');
}
