import { aPhoto, sample } from '../../server/features/media/testing/files.js';
import { byTestId, tap } from './screen.js';

// As a browser on Windows or Linux labels them, which has no type for HEIC.
const TYPES = { jpg: 'image/jpeg', png: 'image/png', webp: 'image/webp', mov: 'video/quicktime', webm: 'video/webm' };

export const jpeg = async (options) => ({ name: 'photo.jpg', mimeType: 'image/jpeg', buffer: await aPhoto(options) });
export const mp4 = (buffer) => ({ name: 'video.mp4', mimeType: 'video/mp4', buffer });
export const sampleFile = (name) => ({
  name,
  mimeType: TYPES[name.split('.').at(-1)] ?? 'application/octet-stream',
  buffer: sample(name),
});

export async function pick(page, ...files) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), tap(page, 'Library')]);
  await chooser.setFiles(files);
}

export const albumOf = async ({ api }, baby) => (await api.get(`/media?babyId=${baby.id}`)).items;
export const pictures = (page) => byTestId(page, 'thumb').locator('img');
