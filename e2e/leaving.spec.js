import { expect, test } from './support/fixtures.js';
import { addTwin, minute, notesOf, post } from './support/logging.js';
import { addPhoto, loseSignal, openNote, storedText } from './support/mishaps.js';
import { answerDialog, button, byTestId, field, openTab, tap, text } from './support/screen.js';

async function beginNote(page, words) {
  await tap(page, 'Note');
  await field(page, 'What happened?').fill(words);
}

test('signing out in a second tab warns of the first one’s photo and draft, and signs both out', async ({
  openPhone,
  newFamily,
}) => {
  const first = await openPhone((await newFamily()).owner);
  await first.context().route('**/media/upload', (route) => route.abort());
  const second = await first.context().newPage();
  await second.goto('/app/me');
  await expect(button(second, 'Sign out')).toBeVisible();
  await beginNote(first, 'Bath');
  await addPhoto(first);
  await tap(first, 'Save');
  await expect(byTestId(first, 'note')).not.toContainText('Pending');
  await beginNote(first, 'Half written');

  await tap(second, 'Sign out');
  await expect(text(second, '1 upload and 1 draft on this phone')).toBeVisible();
  await answerDialog(second, 'Sign out');
  for (const page of [first, second]) await expect(button(page, 'Sign in')).toBeVisible();
  expect(await storedText(first)).toBe('{}');
});

test('an offline sign-out leaves no token and no Undo, and ends the session on reconnecting', async ({
  openPhone,
  newFamily,
}) => {
  const page = await openPhone((await newFamily()).owner);
  await tap(page, 'Wet diaper');
  await expect(byTestId(page, 'note')).not.toContainText('Pending');
  const { token } = await page.evaluate(() => JSON.parse(localStorage['parenting.session']));
  const status = async () =>
    (await page.request.get('/me', { headers: { authorization: `Bearer ${token}` } })).status();
  const reconnect = await loseSignal(page);
  await openTab(page, 'Me');
  await tap(page, 'Sign out');
  await expect(button(page, 'Sign in')).toBeVisible();
  expect(await button(page, 'Undo').count()).toBe(0);
  expect(await storedText(page)).not.toContain(token);
  expect(await status()).toBe(200);

  await page.reload();
  await reconnect();
  await expect.poll(status).toBe(401);
  await expect.poll(() => storedText(page)).toBe('{}');
});

test('a second phone erases itself when the account is deleted', async ({ openPhone, newFamily }) => {
  const { member } = await newFamily();
  const page = await openPhone(member);
  await beginNote(page, 'Private');
  const reconnect = await loseSignal(page);
  await tap(page, 'Save');
  await member.api.delete('/me');
  await reconnect();
  await expect(button(page, 'Sign in')).toBeVisible();
  expect(await storedText(page)).toBe('{}');
});

test('a member removed while viewing another family is told, and keeps nothing of the first', async ({
  openPhone,
  newFamily,
}) => {
  const { owner, member, family, baby } = await newFamily();
  await post({ owner, baby }, { occurredAt: minute(0), text: 'Family secret' });
  await member.api.post('/families', { name: 'The Parks' });
  const page = await openPhone(member, { time: new Date() });
  await expect.poll(() => storedText(page)).toContain('Family secret');
  await openTab(page, 'Me');
  await text(page, 'The Parks').click();
  await expect(text(page, 'Family secret')).toHaveCount(0);

  await owner.api.delete(`/families/${family.id}/members/${member.id}`);
  await page.clock.fastForward(31_000);
  await expect(text(page, 'You’re no longer in The Lins')).toBeVisible();
  await expect.poll(() => storedText(page)).not.toContain('Family secret');
  await page.reload();
  await tap(page, 'OK');
  await expect(text(page, 'The Lins')).toHaveCount(0);
});

test('deleting a twin keeps the draft and the unsent photo that were for both', async ({ openPhone, newFamily }) => {
  const { owner, member, family, baby } = await newFamily();
  const leo = await addTwin({ owner, family, baby });
  const page = await openPhone(member);
  await expect(button(page, 'Note')).toBeVisible();
  const reconnect = await loseSignal(page);
  for (const [words, finish] of [
    ['Unsent', /^Save/],
    ['Draft', 'Back'],
  ]) {
    await beginNote(page, words);
    await page.getByRole('checkbox', { name: 'Leo' }).click();
    await addPhoto(page);
    await tap(page, finish);
  }
  await owner.api.delete(`/babies/${baby.id}`);
  await reconnect();

  await expect(page.getByRole('heading', { name: 'Leo' })).toBeVisible();
  await tap(page, 'Note');
  await expect(field(page, 'What happened?')).toHaveValue('Draft');
  await tap(page, 'Save');
  await expect
    .poll(async () => (await notesOf({ owner, baby: leo })).map((note) => [note.text, note.mediaKeys.length]))
    .toEqual([
      ['Draft', 1],
      ['Unsent', 1],
    ]);
});

test('a queued photo is removed by Save, and not before', async ({ openPhone, newFamily }) => {
  const page = await openPhone((await newFamily()).owner);
  await beginNote(page, 'Bath');
  await loseSignal(page);
  await addPhoto(page);
  await tap(page, 'Save');
  await openNote(page);
  await tap(page, 'Remove photo');
  await tap(page, 'Back');
  await expect(byTestId(page, 'note')).toContainText('Uploads when');
  await openNote(page);
  await tap(page, 'Save');
  await expect(byTestId(page, 'note')).not.toContainText('Uploads when');
});
