import { expect, test } from './support/fixtures.js';
import { addTwin, chooseCategory, minute, NOON, notesOf, pass, post } from './support/logging.js';
import { button, byTestId, choose, field, tap, text } from './support/screen.js';

const timesOf = async (family) => (await notesOf(family)).map(({ occurredAt, endedAt }) => [occurredAt, endedAt]);

test('at 00:01, 23:50 is last night, and the future is refused', async ({ openPhone, newFamily }) => {
  const ours = await newFamily();
  const page = await openPhone(ours.owner, { time: '2026-06-10T00:01:00Z', path: '/app/home/note?category=feeding' });
  await field(page, 'Start time').fill('23:50');
  await tap(page, 'Save');
  await expect(text(page, 'Saved: Yesterday, 23:50')).toBeVisible();
  await expect(byTestId(page, 'last-feeding')).toContainText(/1\d min ago/);

  await byTestId(page, 'note').getByRole('button').click();
  await field(page, 'Start date').fill('2026-06-10');
  await tap(page, 'Save');
  await expect(text(page, 'The time can’t be in the future')).toBeVisible();
  expect(await timesOf(ours)).toEqual([['2026-06-09T23:50:00.000Z', null]]);
});

test('the end follows the start, whichever is entered first', async ({ openPhone, newFamily }) => {
  const ours = await newFamily();
  const page = await openPhone(ours.owner, { time: NOON });
  const start = [
    ['Start date', '2026-06-08'],
    ['Start time', '13:00'],
  ];
  for (const entries of [
    [...start, ['End time', '14:30']],
    [['End time', '14:30'], ...start],
  ]) {
    await tap(page, 'Note');
    await chooseCategory(page, 'Sleep');
    await choose(page, 'Woke up');
    for (const [label, value] of entries) await field(page, label).fill(value);
    await tap(page, 'Save');
  }
  const nap = ['2026-06-08T13:00:00.000Z', '2026-06-08T14:30:00.000Z'];
  await expect.poll(() => timesOf(ours)).toEqual([nap, nap]);
  await tap(page, 'View');
  await expect(page.getByRole('heading', { name: 'Mon 8 Jun 2026' })).toBeVisible();
});

test('an abandoned draft gives its time to no other note', async ({ openPhone, newFamily }) => {
  const page = await openPhone((await newFamily()).owner, { time: NOON, path: '/app/home/note?date=2026-05-01' });
  await field(page, 'What happened?').fill('About May');
  await tap(page, 'Back');
  await tap(page, 'Note');
  await expect(field(page, 'When date')).toHaveValue('2026-06-10');
  await chooseCategory(page, 'Diaper');
  await tap(page, 'Back');
  await pass(24 * 60, page);
  await tap(page, 'Note');
  await expect(field(page, 'When date')).toHaveValue('2026-06-11');
});

test('two taps 300 ms apart count once', async ({ openPhone, newFamily }) => {
  const ours = await newFamily();
  await post(ours, { category: 'sleep', occurredAt: minute(-60), details: { running: true } });
  const page = await openPhone(ours.owner, { time: NOON });
  await button(page, /^End sleep/).waitFor();
  await page.clock.pauseAt(minute(5));
  for (const [first, second] of [
    [/^End sleep/, 'Start sleep'],
    ['Wet diaper', 'Wet diaper'],
  ]) {
    await tap(page, first);
    await page.clock.runFor(300);
    await tap(page, second);
  }
  await page.clock.resume();
  await tap(page, 'Dirty diaper');
  await expect
    .poll(async () => (await notesOf(ours)).map(({ details }) => details))
    .toEqual([{ kind: 'dirty' }, { kind: 'wet' }, null]);
});

test('an error below the screen is brought into view: a note before the birth', async ({ openPhone, newFamily }) => {
  const options = { viewport: { width: 320, height: 568 }, path: '/app/home/note?kind=breast' };
  const page = await openPhone((await newFamily()).owner, options);
  await tap(page, 'Add a top-up');
  await field(page, 'Start date').fill('2024-01-09');
  for (let attempt = 0; attempt < 2; attempt += 1) {
    await text(page, 'Side', { exact: true }).scrollIntoViewIfNeeded();
    await tap(page, 'Save');
    await expect(text(page, 'can’t be before Mia was born')).toBeInViewport({ ratio: 1 });
  }
});

test('an entry for the wrong twin is moved, and says where it went', async ({ openPhone, newFamily }) => {
  const ours = await newFamily();
  const leo = await addTwin(ours);
  const page = await openPhone(ours.member, { time: NOON });
  await tap(page, 'Wet diaper');
  await tap(page, 'Add details');
  await page.getByRole('radiogroup', { name: 'About' }).getByRole('radio', { name: 'Leo' }).click();
  await tap(page, 'Save for Leo');
  await expect(text(page, /Saved for Leo: Today, 12:0\d/)).toBeVisible();
  await expect(byTestId(page, 'last-diaper')).toContainText('None yet');
  await expect.poll(() => notesOf({ ...ours, baby: leo })).toMatchObject([{ details: { kind: 'wet' } }]);
});
