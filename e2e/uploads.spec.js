import { albumOf, jpeg, mp4, pick } from './support/album.js';
import { expect, test } from './support/fixtures.js';
import { post } from './support/logging.js';
import { addPhoto, loseSignal, openNote } from './support/mishaps.js';
import { answerDialog, button, openTab, tap, text } from './support/screen.js';

test('a broken connection gets three spaced retries, shows on Home, and is tried again on restart', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily();
  const page = await openPhone(owner, { path: '/app/album', time: Date.now() });
  const failures = () => page.evaluate(() => /"failures":(\d)/.exec(Object.values(localStorage).join())?.[1]);
  await page.route('**/media/upload', (route) => route.abort());
  await pick(page, await jpeg());
  for (const [index, wait] of ['00:05', '00:20', '01:00'].entries()) {
    await expect.poll(async () => Number(await failures())).toBeGreaterThan(index);
    await expect(text(page, 'Trying again soon')).toBeVisible();
    await page.clock.fastForward(wait);
  }
  await expect(button(page, /Upload failed, tap to retry/)).toBeVisible();
  await openTab(page, 'Home');
  await expect(button(page, /1 upload failed/)).toBeVisible();

  await page.unroute('**/media/upload');
  await page.reload();
  await expect.poll(() => albumOf(owner, baby)).toHaveLength(1);
});

test('a file that can never succeed gives its reason and offers no retry', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily()).owner, { path: '/app/album' });
  await pick(page, mp4(Buffer.from('Not a video at all')));
  await openTab(page, 'Home');
  await tap(page, /1 upload failed/);
  await expect(text(page, 'This video can’t be uploaded')).toBeVisible();
  await expect(text(page, 'That file is damaged')).toBeVisible();
  await expect(text(page, /retry/i)).toHaveCount(0);
  await tap(page, 'Cancel upload');
  await answerDialog(page, 'Don’t upload');
  await expect(text(page, 'Nothing is waiting')).toBeVisible();
});

test('cancelling an upload whose reply never comes removes it, and the next goes at once', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily();
  const days = () => expect.poll(async () => (await albumOf(owner, baby)).map(({ localDate }) => localDate));
  const page = await openPhone(owner, { path: '/app/album' });
  await page.evaluate(() => {
    const { send } = XMLHttpRequest.prototype;
    XMLHttpRequest.prototype.send = function (body) {
      if (body instanceof FormData) [this.onloadend, XMLHttpRequest.prototype.send] = [null, send];
      send.call(this, body);
    };
  });
  await pick(page, await jpeg({ taken: '2024:03:01 10:00:00' }), await jpeg({ taken: '2024:03:02 10:00:00' }));
  await days().toEqual(['2024-03-01']);
  await button(page, 'Cancel upload').first().click();
  await answerDialog(page, 'Don’t upload');
  await days().toEqual(['2024-03-02']);
});

test('with the browser’s storage full, photos go up one by one, and offline it says how many were left out', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily();
  const page = await openPhone(owner, { path: '/app/album' });
  // There is room for one file. The browser's own error has no message.
  await page.evaluate(() => {
    const { put } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.put = function (...details) {
      if (Object.keys(localStorage).some((key) => key.includes(':upload:')))
        throw new DOMException('', 'QuotaExceededError');
      return put.apply(this, details);
    };
  });
  const eight = Array(8).fill(await jpeg());
  await pick(page, ...eight);
  await expect.poll(() => albumOf(owner, baby), { timeout: 30_000 }).toHaveLength(8);
  await expect(button(page, 'Cancel upload')).toHaveCount(0);

  await loseSignal(page);
  await pick(page, ...eight);
  await expect(text(page, '7 of 8 were not added. There’s no room left on this phone')).toBeVisible();
});

test('a queued photo goes to the album if someone else deletes its note, and goes with one deleted here', async ({
  newFamily,
  openPhone,
}) => {
  const family = await newFamily();
  const { owner, baby } = family;
  const older = await post(family, { text: 'Older', occurredAt: '2024-06-01T10:00:00Z' });
  await post(family, { text: 'Newer', occurredAt: '2024-06-02T10:00:00Z' });
  const page = await openPhone(owner);
  await openNote(page);
  const reconnect = await loseSignal(page);
  await addPhoto(page);
  await tap(page, 'Save');
  await openNote(page);
  await tap(page, 'Delete note');
  await answerDialog(page, 'Delete');
  await expect(text(page, 'Newer')).toHaveCount(0);
  await openNote(page);
  await addPhoto(page);
  await tap(page, 'Save');

  await owner.api.delete(`/notes/${older.id}`);
  await reconnect();
  await expect(text(page, 'your photo goes to the album')).toBeVisible();
  await openTab(page, 'Album');
  await expect(button(page, /^Photo, /)).toHaveCount(1);
  await expect(button(page, 'Cancel upload')).toHaveCount(0);
  expect(await albumOf(owner, baby)).toHaveLength(1);
});
