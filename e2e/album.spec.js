import { readFile } from 'node:fs/promises';
import { formOf, locatedVideo, SAMPLE_DATES } from '../server/features/media/testing/files.js';
import { albumOf, jpeg, pick, pictures, sampleFile } from './support/album.js';
import { expect, test } from './support/fixtures.js';
import { loseSignal } from './support/mishaps.js';
import { button, byTestId, choose, field, tap, text } from './support/screen.js';

const downloadBy = async (page, name) => (await Promise.all([page.waitForEvent('download'), tap(page, name)]))[0];

test('files as people have them are filed on their days, and are one entry in the feed', async ({
  newFamily,
  openPhone,
}) => {
  test.slow();
  const { owner, member, baby } = await newFamily();
  const ben = await openPhone(member, { path: '/app/records' });
  const ana = await openPhone(owner, { path: '/app/album', timezoneId: 'Pacific/Honolulu' });
  await pick(ana, ...[...Object.keys(SAMPLE_DATES), 'recorded.webm'].map(sampleFile));
  await expect.poll(() => albumOf(owner, baby), { timeout: 60_000 }).toHaveLength(7);
  const [, ...dated] = await albumOf(owner, baby);
  expect(dated.map(({ localDate }) => localDate).reverse()).toEqual(Object.values(SAMPLE_DATES));
  await expect(button(ana, 'Photo, 9 Aug 2025').locator('img')).toHaveCount(1);

  await expect(byTestId(ben, 'batch')).toHaveText(/5 photos and 2 videos added.* · Ana/);
  await expect(pictures(ben)).toHaveCount(6);
  await choose(ben, 'Sleep');
  await expect(byTestId(ben, 'batch')).toHaveCount(0);
  await choose(ben, 'All');
  await tap(ben, /videos added/);
  await expect(text(ben, 'Add to album')).toBeVisible();
});

test('an undated photo takes a back-dated note’s day, is corrected offline, and is saved and shared', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily();
  const days = () => expect.poll(async () => (await albumOf(owner, baby)).map(({ localDate }) => localDate));
  const page = await openPhone(owner, { path: '/app/home/note?date=2024-06-01' });
  await pick(page, await jpeg());
  await expect(button(page, 'Remove photo')).toBeVisible();
  await tap(page, 'Save');
  await days().toEqual(['2024-06-01']);

  await page.addInitScript(() => {
    navigator.canShare = () => true;
    navigator.share = async ({ files: [{ name, type, size }] }) => (window.shared = { name, type, size });
  });
  await page.goto('/app/album');
  await tap(page, 'Photo, 1 Jun 2024');
  const reconnect = await loseSignal(page);
  await tap(page, 'Change date');
  await field(page, 'Taken date').fill('2024-03-05');
  await tap(page, 'Save');
  await expect(page.getByRole('heading', { name: '5 Mar 2024' })).toBeVisible();
  await reconnect();
  await days().toEqual(['2024-03-05']);

  const [{ key, sizeBytes }] = await albumOf(owner, baby);
  const name = `2024-03-05_1200_${key}`;
  expect((await downloadBy(page, 'Save photo')).suggestedFilename()).toBe(name);
  await tap(page, 'Share photo');
  await expect.poll(() => page.evaluate(() => window.shared)).toEqual({ name, type: 'image/jpeg', size: sizeBytes });
});

test('a video that the browser cannot decode says so, with or without sound, and can be saved', async ({
  newFamily,
  openPhone,
}) => {
  const { owner, baby } = await newFamily();
  const page = await openPhone(owner, { path: '/app/album' });
  const soundOnly = Buffer.from(
    locatedVideo('tags.webm')
      .toString('latin1')
      .replace(/V_VP[89]/, 'V_VP7'),
    'latin1',
  );
  await owner.api.post('/media/upload', formOf({ babyId: baby.id, file: soundOnly }));
  const knowsHevc = await page.evaluate(() => MediaSource.isTypeSupported('video/mp4; codecs="hvc1.1.6.L93.B0"'));
  if (!knowsHevc) await pick(page, sampleFile('hevc.mov'));
  await expect(pictures(page)).toHaveCount(knowsHevc ? 1 : 2);
  for (const { key, sizeBytes } of await albumOf(owner, baby)) {
    await page.goto(`/app/album/view?mediaKey=${key}`);
    await expect(text(page, 'This video won’t play here')).toBeVisible();
    expect(await readFile(await (await downloadBy(page, 'Save the file')).path())).toHaveLength(sizeBytes);
  }
});
