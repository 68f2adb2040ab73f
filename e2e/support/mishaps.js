import { HOUR_MS, toIso } from '#core/localTime.js';
import { aPhoto } from '../../server/features/media/testing/files.js';
import { expect } from './fixtures.js';
import { button, tap } from './screen.js';

/** The next `method` request to a matching address reaches the server, and its reply is lost. */
export async function loseReply(page, method, address) {
  let isLost = false;
  await page.route(address, async (route) => {
    if (isLost || route.request().method() !== method) return route.fallback();
    isLost = true;
    await route.fetch();
    return route.abort();
  });
}

/** Cuts a phone off from the API, but not from the app's own files. Resolves to a function that reconnects it. */
export async function loseSignal(page) {
  const isApi = ({ pathname }) => !/^\/(app\/|_expo\/|assets\/|icons\/|$)/.test(pathname);
  const wake = () => page.evaluate(() => dispatchEvent(new Event('online')));
  await page.context().route(isApi, (route) => route.abort());
  await wake();
  return () => page.context().unroute(isApi).then(wake);
}

/** In the note editor. */
export async function addPhoto(page) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), tap(page, 'Library')]);
  await chooser.setFiles({ name: 'photo.jpg', mimeType: 'image/jpeg', buffer: await aPhoto() });
  await expect(button(page, 'Remove photo')).toBeVisible();
}

export const storedText = (page) => page.evaluate(() => JSON.stringify(localStorage));

export const notesOf = async ({ api }, baby) => (await api.get(`/notes?babyId=${baby.id}`)).items;

/** From another phone, an hour ago. */
export const postNote = ({ api }, baby, fields) =>
  api.post('/notes', {
    babyId: baby.id,
    category: 'other',
    occurredAt: toIso(Date.now() - HOUR_MS),
    timeZone: 'UTC',
    ...fields,
  });
