import { randomUUID } from 'node:crypto';
import { link } from 'node:fs/promises';
import path from 'node:path';
import { DAY_MS, toIso } from '#core/localTime.js';
import { aPhoto, formOf, locatedVideo, SHORT_VIDEO } from '../server/features/media/testing/files.js';
import { inBatches } from '../server/platform/database/bulk.js';
import { expect, test } from './support/fixtures.js';
import { button, byTestId, tap } from './support/screen.js';

const upload = ({ owner, baby }, date, file) =>
  owner.api.post('/media/upload', formOf({ babyId: baby.id, takenAt: `${date}T10:00:00Z`, file }));

const heading = (page, name) => page.getByRole('heading', { name, exact: true });
const photoBox = (page) => page.getByRole('img', { name: 'Photo', exact: true }).boundingBox();

/** Each finger is `[fromX, toX]`, along the middle of the screen. */
async function touch(page, ...fingers) {
  const devtools = await page.context().newCDPSession(page);
  const send = (type, touchPoints) => devtools.send('Input.dispatchTouchEvent', { type, touchPoints });
  const at = (part) => fingers.map(([from, to], id) => ({ id, x: from + (to - from) * part, y: 400 }));
  await send('touchStart', at(0));
  for (let step = 1; step <= 10; step++) await send('touchMove', at(step / 10));
  await send('touchEnd', []);
}

test('the viewer turns by swipe and by button, and zooms by pinch and double tap', async ({ newFamily, openPhone }) => {
  const home = await newFamily();
  const photo = await aPhoto({ width: 800, height: 600 });
  await upload(home, '2024-03-03', photo);
  await upload(home, '2024-03-02', SHORT_VIDEO);
  await upload(home, '2024-03-01', photo);
  const page = await openPhone(home.owner, { path: '/app/album' });
  const [left, right] = [
    [320, 70],
    [70, 320],
  ];
  const expectWidth = () => expect.poll(async () => Math.round((await photoBox(page)).width));
  await tap(page, 'Photo, 3 Mar 2024');
  await expectWidth().toBe(390);

  for (const [swipe, date] of [
    [right, '3 Mar 2024'],
    [left, '2 Mar 2024'],
    [left, '1 Mar 2024'],
  ]) {
    await touch(page, swipe);
    await expect(heading(page, date)).toBeVisible();
    await expect(page.locator('video')).toHaveCount(date === '2 Mar 2024' ? 1 : 0);
  }
  await expect(button(page, 'Next')).toBeDisabled();

  await touch(page, [160, 60], [230, 330]);
  await expectWidth().toBeGreaterThan(780);
  await touch(page, right);
  await expect(heading(page, '1 Mar 2024')).toBeVisible();
  await page.mouse.dblclick(195, 400);
  await expectWidth().toBe(390);
  await page.mouse.dblclick(195, 400);
  await expectWidth().toBe(975);

  for (const date of ['2 Mar 2024', '3 Mar 2024']) {
    await tap(page, 'Previous');
    await expect(heading(page, date)).toBeVisible();
  }
  await expectWidth().toBe(390);
});

test('a video still plays once its location is erased', async ({ newFamily, openPhone }) => {
  const home = await newFamily();
  const { key } = await upload(home, '2024-03-02', locatedVideo('tags.webm'));
  const page = await openPhone(home.member, { path: '/app/album' });
  await tap(page, /^Video, /);
  await expect(page.locator('video')).toHaveAttribute('src', new RegExp(key));
  await expect.poll(() => page.locator('video').evaluate((video) => video.ended)).toBe(true);
});

/** Adds copies of a stored photo, four to a day, going back from its own. */
async function multiply({ db, environment }, { id }, count) {
  const row = await db('media').where({ id }).first();
  const change = await db('changes').where({ recordId: id }).first();
  const fileOf = (name) => path.join(environment.DATA_DIR, 'media', row.familyId, name);
  const copies = Array.from({ length: count }, (_, index) => {
    const [copyId, takenAt] = [randomUUID(), toIso(Date.parse(row.takenAt) - ((index + 1) * DAY_MS) / 4)];
    const keys = { key: `${copyId}.jpg`, thumbKey: `${copyId}.thumb.jpg` };
    return { ...row, ...keys, id: copyId, takenAt, localDate: takenAt.slice(0, 10) };
  });
  for (const batch of inBatches(copies)) {
    await db('media').insert(batch);
    await db('changes').insert(batch.map((copy) => ({ ...change, recordId: copy.id })));
  }
  for (const { thumbKey } of copies) await link(fileOf(row.thumbKey), fileOf(thumbKey));
}

function countObjectUrls() {
  const { createObjectURL, revokeObjectURL } = URL;
  const live = (window.liveUrls = new Set());
  URL.createObjectURL = (blob) => [...live.add(createObjectURL(blob))].at(-1);
  URL.revokeObjectURL = (url) => live.delete(url) && revokeObjectURL(url);
}

test('after scrolling 2,000 items the album holds only those near the screen', async ({
  newFamily,
  openPhone,
  server,
}) => {
  test.slow();
  const home = await newFamily();
  await upload(home, '2024-01-11', await aPhoto());
  await multiply(server, await upload(home, '2025-12-01', await aPhoto()), 2000);
  const page = await openPhone(home.owner, { path: '/app/album' });
  await page.addInitScript(countObjectUrls);
  await page.reload();
  await expect(byTestId(page, 'thumb').locator('img').first()).toBeVisible();

  const oldest = button(page, 'Photo, 11 Jan 2024');
  await page.mouse.move(195, 500);
  const thumbs = page.getByTestId('thumb');
  let mostMounted = 0;
  while (!(await page.locator('[aria-label="Photo, 11 Jan 2024"]').count())) {
    await page.mouse.wheel(0, 2500);
    mostMounted = Math.max(mostMounted, await thumbs.count());
  }
  await oldest.scrollIntoViewIfNeeded();
  await expect(oldest.locator('img')).toBeVisible();
  expect(mostMounted).toBeLessThan(200);
  await expect.poll(() => page.evaluate(() => window.liveUrls.size)).toBeLessThan(200);
});
