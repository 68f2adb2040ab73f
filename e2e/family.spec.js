import { expect, test } from './support/fixtures.js';
import { newUsername } from './support/people.js';
import {
  answerDialog,
  button,
  byTestId,
  choose,
  field,
  openTab,
  signIn,
  signUp,
  tap,
  text,
  writeNote,
} from './support/screen.js';

test('checks 1 and 2: a new parent starts a family, and someone invited sees its notes', async ({ openPhone }) => {
  const ana = await openPhone(null, { time: '2026-07-12T09:00:00Z' });
  await signUp(ana, newUsername());
  await field(ana, 'Family name').fill('The Lins');
  await tap(ana, 'Create family');
  await field(ana, 'Name').fill('Mia');
  await choose(ana, 'Girl');
  await field(ana, 'Birth date').fill('2026-08-01');
  await tap(ana, 'Save');
  await expect(text(ana, 'The birth date can’t be in the future.')).toBeVisible();
  await field(ana, 'Birth date').fill('2026-01-10');
  await tap(ana, 'Save');
  await expect(text(ana, '6 months 2 days')).toBeVisible();
  await tap(ana, 'Add your first note');
  await field(ana, 'What happened?').fill('First smile');
  await tap(ana, 'Save');
  await openTab(ana, 'Me');
  const code = await byTestId(ana, 'invite-code').innerText();

  const ben = await openPhone();
  await signUp(ben, newUsername());
  await field(ben, 'Invite code').fill(` ${code.toLowerCase()}`);
  await tap(ben, 'Join family');
  await expect(text(ben, 'First smile')).toBeVisible();

  await openTab(ana, 'Home');
  await writeNote(ana, 'Rolled over');
  await expect(text(ben, 'Rolled over')).toBeVisible();
  await byTestId(ana, 'note').filter({ hasText: 'Rolled over' }).getByRole('button').click();
  await field(ana, 'What happened?').fill('Rolled over twice');
  await tap(ana, 'Save');
  await expect(text(ben, 'Rolled over twice')).toBeVisible();
  await byTestId(ana, 'note').filter({ hasText: 'Rolled over' }).getByRole('button').click();
  await tap(ana, 'Delete note');
  await answerDialog(ana, 'Delete');
  await expect(byTestId(ben, 'note')).toHaveCount(1);
});

test('check 3: an expired code shows an error and joins nothing', async ({ openPhone, newFamily, server }) => {
  const { family, owner } = await newFamily();
  await server.db('families').where({ id: family.id }).update({ inviteExpiresAt: '2020-01-01T00:00:00.000Z' });
  const page = await openPhone();
  await signUp(page, newUsername());
  await field(page, 'Invite code').fill(family.inviteCode);
  await tap(page, 'Join family');
  await expect(text(page, 'That invite code has expired')).toBeVisible();
  expect((await owner.api.get(`/families/${family.id}`)).memberIds).toHaveLength(2);
});

test('a removed member loses the family at once, and their notes read "former member"', async ({
  openPhone,
  newFamily,
}) => {
  const { owner, member } = await newFamily();
  const [ana, ben] = [await openPhone(owner), await openPhone(member)];
  await writeNote(ben, 'Grandpa was here');
  await expect(text(ana, 'Grandpa was here')).toBeVisible();
  await openTab(ana, 'Me');
  await tap(ana, 'Ben Member');
  await tap(ana, 'Remove from family');
  await answerDialog(ana, 'Remove');
  await expect(button(ben, 'Join family')).toBeVisible();
  await expect.poll(() => ben.evaluate(() => JSON.stringify(localStorage))).not.toMatch(/Grandpa was here|Mia/);
  await openTab(ana, 'Home');
  await expect(text(ana, 'former member')).toBeVisible();
});

test('an owner hands over and leaves; the last member deletes the baby, the family and their account', async ({
  openPhone,
  newFamily,
}) => {
  const { owner, member } = await newFamily();
  const [ana, ben] = [await openPhone(owner, { path: '/app/me' }), await openPhone(member)];
  await writeNote(ben, 'Soon gone');
  await tap(ana, 'Ben Member');
  await tap(ana, 'Make owner');
  await answerDialog(ana, 'Hand over');
  await tap(ana, 'Leave family');
  await answerDialog(ana, 'Leave');
  await expect(button(ana, 'Create family')).toBeVisible();

  await openTab(ben, 'Me');
  await tap(ben, /^Mia/);
  await tap(ben, 'Delete baby');
  await expect(text(ben, '• 1 note')).toBeVisible();
  await answerDialog(ben, 'Delete');
  await tap(ben, 'Leave and delete family');
  await answerDialog(ben, 'Delete family');
  await expect(button(ben, 'Create family')).toBeVisible();
  await tap(ben, 'Delete account');
  await answerDialog(ben, 'Delete account');
  await expect(button(ben, 'Sign in')).toBeVisible();
  await expect(member.api.get('/me')).rejects.toThrow('401');
  await expect.poll(() => ben.evaluate(() => Object.keys(localStorage))).toEqual([]);
});

test('an expecting parent skips the baby step', async ({ openPhone }) => {
  const page = await openPhone();
  await signUp(page, newUsername());
  await field(page, 'Family name').fill('Soon three');
  await tap(page, 'Create family');
  await tap(page, 'Not born yet? Skip this');
  await expect(text(page, 'No baby here yet')).toBeVisible();
});

test('signing out revokes the token and clears the phone', async ({ openPhone, newFamily, server }) => {
  const { owner } = await newFamily();
  const page = await openPhone();
  await signIn(page, owner);
  await openTab(page, 'Me');
  await tap(page, 'Sign out');
  await expect(button(page, 'Sign in')).toBeVisible();
  expect(await server.db('sessions').where({ userId: owner.id })).toHaveLength(1);
  expect(await page.evaluate(() => Object.keys(localStorage))).toEqual([]);
});

test('a member who follows a link to an owner’s form is told why there is none', async ({ openPhone, newFamily }) => {
  const { member, baby } = await newFamily();
  const page = await openPhone(member);
  for (const path of [`/app/me/baby?babyId=${baby.id}`, '/app/tools/plan-editor']) {
    await page.goto(path);
    await expect(text(page, /^Only the family’s owner can/)).toBeVisible();
    await expect(button(page, 'Save')).toHaveCount(0);
  }
});
