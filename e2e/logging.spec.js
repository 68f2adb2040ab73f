import { expect, test } from './support/fixtures.js';
import { NOON, notesOf, post } from './support/logging.js';
import { button, byTestId, choose, field, openTab, signIn, tap, text, writeNote } from './support/screen.js';

test('one tap logs a diaper or solids; Undo and "Add details" follow', async ({ openPhone, newFamily }) => {
  const ours = await newFamily();
  const page = await openPhone(ours.owner);
  await tap(page, 'Solids');
  await tap(page, 'Wet diaper');
  await expect(text(page, 'Wet diaper saved')).toBeVisible();
  await tap(page, 'Undo');
  await tap(page, 'Dirty diaper');
  await expect(text(page, 'Dirty diaper saved')).toBeVisible();
  await tap(page, 'Add details');
  await choose(page, 'Both');
  await tap(page, 'Save');
  await expect
    .poll(async () => (await notesOf(ours)).map(({ details }) => details))
    .toEqual([{ kind: 'both' }, { method: 'solids' }]);
});

test('Home stays calm: six tiles that can be changed, a folded long note, and no toast on the editor', async ({
  openPhone,
  newFamily,
}) => {
  const ours = await newFamily({ birthDate: '2026-04-01' });
  await post(ours, { occurredAt: '2026-06-01T10:00:00Z', text: `${'A long story. '.repeat(100)}The end.` });
  const page = await openPhone(ours.owner, { time: NOON });
  const tiles = byTestId(page, 'tiles').getByRole('button');
  const tick = (name) => page.getByRole('checkbox', { name, exact: true }).click();
  await expect(tiles).toHaveText([/Breastfeed/, /Bottle/, /sleep/, /Wet/, /Dirty/, /Pumping/]);
  await expect(byTestId(page, 'note')).not.toContainText('The end.');
  await tap(page, 'Show all');
  await expect(byTestId(page, 'note')).toContainText('The end.');

  await tap(page, 'More');
  await tap(page, 'Change Home’s tiles');
  await tick('Wet and dirty');
  await expect(text(page, 'room for 6 tiles')).toBeVisible();
  await tick('Pumping');
  await tick('Wet and dirty');
  await tap(page, 'Back');
  await button(page, 'Wet and dirty').waitFor();
  await page.reload();
  await expect(tiles).toHaveText([/Breastfeed/, /Bottle/, /sleep/, /Wet/, /Dirty/, /Wet and dirty/]);

  await tap(page, 'More');
  await tap(page, 'Dry diaper');
  await expect(text(page, 'Dry diaper saved')).toBeVisible();
  await tap(page, 'Note');
  await field(page, 'Category').waitFor();
  expect(await button(page, 'Undo').count()).toBe(0);
});

test('a text note is two taps, and repeats: three taps on Save make one', async ({ openPhone, newFamily }) => {
  const ours = await newFamily();
  const page = await openPhone(ours.owner);
  await tap(page, 'Note');
  await expect(field(page, 'What happened?')).toBeFocused();
  await page.keyboard.insertText('<script>宝宝 100% 😀');
  await button(page, 'Save').evaluate((save) => [1, 2, 3].forEach(() => save.click()));
  await expect(byTestId(page, 'note')).toContainText('<script>宝宝 100% 😀');
  await expect(text(page, 'Pending')).toHaveCount(0);
  expect(await notesOf(ours)).toHaveLength(1);

  await post(ours, { text: 'Something else', occurredAt: '2026-01-01T10:00:00Z' });
  await openTab(page, 'Records');
  await expect(byTestId(page, 'note')).toHaveCount(2);
  await field(page, 'Search notes').fill('宝宝');
  await expect(byTestId(page, 'note')).toHaveCount(1);
});

test('too long a note is refused in the editor, and its draft survives a restart', async ({ openPhone, newFamily }) => {
  const page = await openPhone((await newFamily()).owner);
  await writeNote(page, '😀'.repeat(2001));
  await expect(text(page, 'at most 2,000 characters; this has 2,001')).toBeVisible();
  await page.reload();
  await expect(field(page, 'What happened?')).toHaveValue('😀'.repeat(2001));
  await field(page, 'What happened?').fill('😀'.repeat(2000));
  await tap(page, 'Save');
  await expect(byTestId(page, 'note')).toHaveCount(1);
});

test('twins’ timers: each runs apart, survives a restart, and any member can stop it', async ({
  openPhone,
  newFamily,
}) => {
  const { owner, member, family } = await newFamily();
  await owner.api.post('/babies', { familyId: family.id, name: 'Leo', sex: 'm', birthDate: '2024-01-10' });
  const [ana, ben] = [await openPhone(owner), await openPhone(member)];
  await tap(ana, 'Start sleep');
  await expect(button(ana, /^End sleep/)).toBeVisible();
  await choose(ana, 'Leo');
  await tap(ana, 'Start sleep');
  await expect(button(ana, /^End sleep/)).toBeVisible();
  await tap(ben, /^End sleep/);
  await ana.reload();
  await expect(button(ana, /^End sleep/)).toBeVisible();
  await choose(ana, 'Mia');
  await expect(button(ana, 'Start sleep')).toBeVisible();
});

test('check 4: three notes dated today are in today’s diary in time order', async ({ openPhone, newFamily }) => {
  const page = await openPhone(null, { time: '2026-06-02T01:50:00Z', timezoneId: 'America/New_York' });
  await signIn(page, (await newFamily()).owner);
  for (const [words, time] of [
    ['Lunch', '12:30'],
    ['Bath', '21:50'],
    ['Woke', '07:00'],
  ]) {
    await tap(page, 'Note');
    await field(page, 'What happened?').fill(words);
    await field(page, 'When time').fill(time);
    await tap(page, 'Save');
  }
  await openTab(page, 'Records');
  await page.getByRole('tab', { name: 'Diary' }).click();
  await tap(page, '1 Jun 2026, has records');
  await expect(page.getByRole('heading', { name: 'Today' })).toBeVisible();
  await expect(byTestId(page, 'note')).toContainText(['Woke', 'Lunch', 'Bath']);
  await tap(page, 'Previous day');
  await expect(text(page, 'Nothing recorded')).toBeVisible();
});

test('travel and repeated hour: times read as logged, and a text edit keeps the instant', async ({
  openPhone,
  newFamily,
}) => {
  const ours = await newFamily({ birthDate: '2020-01-10' });
  await post(ours, { occurredAt: '2020-10-31T23:00:00Z', timeZone: 'Asia/Shanghai' });
  for (const hour of ['06', '07'])
    await post(ours, { occurredAt: `2020-11-01T${hour}:06:00Z`, timeZone: 'America/Chicago' });
  const page = await openPhone(ours.owner, { path: '/app/home/day?date=2020-11-01', timezoneId: 'America/Chicago' });
  await expect(byTestId(page, 'note')).toContainText(['07:00 Shanghai time', '01:06', '01:06']);
  await byTestId(page, 'note').last().getByRole('button').click();
  await field(page, 'What happened?').fill('Edited');
  await tap(page, 'Save');
  await expect
    .poll(async () => (await notesOf(ours))[0])
    .toMatchObject({ text: 'Edited', occurredAt: '2020-11-01T07:06:00.000Z' });
});
