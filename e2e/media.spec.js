import sharp from 'sharp';
import { aPhoto, formOf, LONG_VIDEO, SHORT_VIDEO } from '../server/features/media/testing/files.js';
import { albumOf, jpeg, mp4, pick, pictures } from './support/album.js';
import { expect, test } from './support/fixtures.js';
import { answerDialog, button, byTestId, choose, openTab, signIn, tap, text } from './support/screen.js';

test('the album files photos by when they were taken, upright and without a location', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily({ birthDate: '2023-11-10' });
  const page = await openPhone(owner, { path: '/app/album', timezoneId: 'Asia/Shanghai' });
  await expect(text(page, 'No photos yet')).toBeVisible();
  await pick(
    page,
    await jpeg({ width: 4032, height: 3024, orientation: 6, taken: '2023:12:30 23:04:21' }),
    await jpeg({ taken: '2024:05:16 09:00:00', background: 'teal' }),
  );
  await expect(pictures(page)).toHaveCount(2);
  for (const words of ['May 2024', '6 months', 'December 2023']) await expect(text(page, words)).toBeVisible();

  const [, sideways] = await albumOf(owner, baby);
  const download = page.waitForResponse(`**/media/${sideways.key}`);
  await tap(page, 'Photo, 30 Dec 2023');
  const stored = await page.request.fetch((await download).request());
  const { width, height, exif } = await sharp(await stored.body()).metadata();
  expect([width, height, exif]).toEqual([1536, 2048, undefined]);

  await tap(page, 'Previous');
  await expect(page.getByRole('heading', { name: '16 May 2024' })).toBeVisible();
  await tap(page, 'Delete');
  await answerDialog(page, 'Delete');
  await expect(pictures(page)).toHaveCount(1);
  await expect.poll(() => albumOf(owner, baby)).toHaveLength(1);
});

test('a video is uploaded and another member plays it; a long one is refused', async ({ newFamily, openPhone }) => {
  const { owner, member } = await newFamily();
  const ana = await openPhone(owner, { path: '/app/album' });
  await pick(ana, mp4(LONG_VIDEO), mp4(SHORT_VIDEO), await jpeg());
  await expect(text(ana, /at most 60 seconds long; this one is 62/)).toBeVisible();
  await expect(pictures(ana)).toHaveCount(2);

  const ben = await openPhone(member, { path: '/app/album' });
  await choose(ben, 'Videos');
  await expect(pictures(ben)).toHaveCount(1);
  await tap(ben, /^Video, /);
  await expect.poll(() => ben.locator('video').evaluate((video) => video.currentTime)).toBeGreaterThan(0);
  await expect(button(ben, 'Delete')).toHaveCount(0);
});

test('a photo note for twins stays with one when the other’s is deleted', async ({ newFamily, openPhone }) => {
  const { owner, family, baby } = await newFamily();
  const twin = await owner.api.post('/babies', { familyId: family.id, name: 'Leo', sex: 'm', birthDate: '2024-01-10' });
  const page = await openPhone(owner);
  await tap(page, 'Note');
  await page.getByRole('checkbox', { name: 'Leo' }).click();
  await pick(page, await jpeg());
  await expect(button(page, 'Remove photo')).toBeVisible();
  await tap(page, 'Save for Mia and Leo');
  await expect.poll(() => albumOf(owner, twin)).toHaveLength(1);

  await byTestId(page, 'note').getByRole('button').first().click();
  await tap(page, 'Delete note');
  await answerDialog(page, 'Delete');
  await expect.poll(() => albumOf(owner, baby)).toHaveLength(0);
  await openTab(page, 'Records');
  await choose(page, 'Leo');
  await expect(pictures(page)).toHaveCount(1);
});

test('a photo note deleted while a phone is offline goes from its feed, diary and album', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, member, baby } = await newFamily();
  const when = { babyId: baby.id, takenAt: '2024-06-01T10:00:00Z', timeZone: 'UTC' };
  const { key } = await owner.api.post('/media/upload', formOf({ ...when, file: await aPhoto() }));
  const note = await owner.api.post('/notes', {
    ...when,
    category: 'other',
    occurredAt: when.takenAt,
    mediaKeys: [key],
  });
  const page = await openPhone(member, { path: '/app/home/day?date=2024-06-01' });
  await expect(pictures(page)).toHaveCount(2);
  for (const tab of ['Records', 'Album']) {
    await openTab(page, tab);
    await expect(pictures(page)).toHaveCount(1);
  }
  await page.context().setOffline(true);
  await owner.api.delete(`/notes/${note.id}`);
  await page.context().setOffline(false);
  await expect(text(page, 'No photos yet')).toBeVisible();
  await openTab(page, 'Records');
  await expect(byTestId(page, 'note')).toHaveCount(0);
  await openTab(page, 'Home');
  await expect(text(page, 'Nothing recorded')).toBeVisible();
});

test('a queued photo survives a restart, and is not shown or sent for the next person', async ({
  newFamily,
  openPhone,
  server,
}) => {
  const { owner, member, baby } = await newFamily();
  const page = await openPhone(member, { path: '/app/album' });
  const expireSession = (person) => server.db('sessions').where({ userId: person.id }).delete();
  await expect(text(page, 'No photos yet')).toBeVisible();
  await page.context().setOffline(true);
  await pick(page, await jpeg());
  await expect(text(page, 'Uploads when you’re back online')).toBeVisible();
  await expireSession(member);
  await page.context().setOffline(false);

  await signIn(page, owner);
  await openTab(page, 'Album');
  await expect(text(page, 'No photos yet')).toBeVisible();
  await expect(button(page, 'Cancel upload')).toHaveCount(0);
  expect(await albumOf(owner, baby)).toEqual([]);

  await expireSession(owner);
  await page.reload();
  await signIn(page, member);
  await expect.poll(() => server.db('media').where({ babyId: baby.id }).pluck('uploaderId')).toEqual([member.id]);
});

test('a failed upload keeps its note, is counted when signing out, and can be retried', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily();
  const page = await openPhone(owner);
  await page.route('**/media/upload', (route) => route.fulfill({ status: 413, body: 'A proxy’s limit' }));
  await tap(page, 'Note');
  await pick(page, await jpeg());
  await expect(button(page, 'Remove photo')).toBeVisible();
  await page.reload();
  await expect(button(page, 'Remove photo')).toBeVisible();
  await tap(page, 'Save');
  await expect(button(page, /Upload failed, tap to retry/)).toBeVisible();
  await expect.poll(async () => (await owner.api.get(`/notes?babyId=${baby.id}`)).items).toHaveLength(1);

  await openTab(page, 'Me');
  await tap(page, 'Sign out');
  await expect(text(page, /1 upload on this phone/)).toBeVisible();
  await answerDialog(page, 'Cancel');

  await page.unroute('**/media/upload');
  await openTab(page, 'Home');
  await tap(page, /Upload failed, tap to retry/);
  await expect(pictures(page)).toHaveCount(1);
});

test('a baby’s profile photo is saved, and stays out of the album', async ({ newFamily, openPhone }) => {
  const { owner, baby } = await newFamily();
  const page = await openPhone(owner, { path: '/app/me' });
  await tap(page, /^Mia/);
  await pick(page, await jpeg());
  await expect(button(page, 'Remove')).toBeVisible();
  await tap(page, 'Save');
  await expect(button(page, /^Mia/).locator('img')).toHaveCount(1);
  expect(await albumOf(owner, baby)).toEqual([]);
});
