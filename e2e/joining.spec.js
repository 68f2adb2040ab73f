import { aPhoto } from '../server/features/media/testing/files.js';
import { expect, test } from './support/fixtures.js';
import { inspect } from './support/inspect.js';
import { fromInvitationToFirstNote, homeAddress } from './support/invitations.js';
import { newUsername, PASSWORD } from './support/people.js';
import {
  answerDialog,
  button,
  byTestId,
  createAccount,
  enterPassword,
  field,
  follow,
  openTab,
  signIn,
  tap,
  text,
  writeNote,
} from './support/screen.js';

// A server that others can reach, so a new account needs an invitation. It still listens only on loopback.
test.use({ serverSettings: { TRUSTED_PROXIES: '127.0.0.1' } });

const pathOf = ({ inviteCode }) => `/app/join/${inviteCode}`;
const babyNamed = (page, name) => page.getByRole('heading', { name, exact: true });

test('at a plain HTTP home address, an invitation link leads to a first note', async ({
  openPhone,
  newFamily,
  server,
}) => {
  const { owner, family } = await newFamily();
  const { ana, gran, link } = await fromInvitationToFirstNote(openPhone, owner, { baseURL: homeAddress(server) });
  expect(await gran.evaluate(() => isSecureContext)).toBe(false);

  await ana.goto('/app/me');
  await tap(ana, 'Share link');
  await expect(text(ana, 'Invitation copied')).toBeVisible();
  await tap(ana, 'Create or join another family');
  await field(ana, 'Invite code').press('ControlOrMeta+v');
  await expect(field(ana, 'Invite code')).toHaveValue(`Join The Lins on Parenting: ${link}`);

  await owner.api.post(`/families/${family.id}/invite`, {});
  await gran.goto(link);
  await expect(text(gran, 'Hello from Gran')).toBeVisible();
  expect(await gran.getByRole('alert').count()).toBe(0);
});

test('at a plain HTTP home address, two tabs log offline and add a photo', async ({ openPhone, newFamily, server }) => {
  const { owner, baby } = await newFamily();
  const page = await openPhone(null, { baseURL: homeAddress(server) });
  await expect(text(page, 'HTTPS would add encryption, opening offline, installing and notifications')).toBeVisible();
  await signIn(page, owner);
  await writeNote(page, 'Online');
  const tab = await page.context().newPage();
  await tab.goto('/');
  await expect(text(tab, 'Online')).toBeVisible();

  await page.context().setOffline(true);
  await writeNote(page, 'Offline');
  await tap(tab, 'Wet diaper');
  await expect(text(page, 'Pending').first()).toBeVisible();
  await page.context().setOffline(false);
  for (const each of [page, tab]) {
    await expect(byTestId(each, 'note')).toHaveCount(3);
    await expect(text(each, /Pending|Not sent/)).toHaveCount(0);
  }
  expect((await owner.api.get(`/notes?babyId=${baby.id}`)).items).toHaveLength(3);

  await tap(page, 'Note');
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), tap(page, 'Library')]);
  await chooser.setFiles({ name: 'park.jpg', mimeType: 'image/jpeg', buffer: await aPhoto() });
  await button(page, /^Remove/).waitFor();
  await tap(page, /^Save/);
  await expect.poll(async () => (await owner.api.get(`/media?babyId=${baby.id}`)).items).toHaveLength(1);

  await openTab(page, 'Me');
  await tap(page, /^Notifications/);
  await expect(text(page, 'until your server has HTTPS')).toBeVisible();
});

test('without a link, the code is typed once, at sign-up', async ({ openPhone, newFamily }) => {
  const { family } = await newFamily();
  const page = await openPhone();
  await tap(page, 'Sign in');
  await follow(page, 'Create an account');
  await field(page, 'Invite code').fill('000000');
  await field(page, 'Username').fill('typed');
  await field(page, 'Password').fill(PASSWORD);
  await tap(page, 'Create account');
  await expect(page.getByRole('alert')).toContainText('not valid');
  await expect(field(page, 'Username')).toHaveValue('typed');
  await inspect(page, 'joining/page-invite-code');
  await field(page, 'Invite code').fill(family.inviteCode.toLowerCase());
  await createAccount(page, newUsername());
  await expect(babyNamed(page, 'Mia')).toBeVisible();
});

test('an invitation outlasts a reload and a cancel, and takes an existing account to its family', async ({
  openPhone,
  newFamily,
}) => {
  const [{ member }, other] = [await newFamily(), await newFamily({ name: 'Leo' })];
  const page = await openPhone(null, { path: pathOf(other.family) });
  await button(page, 'Join the family').waitFor();
  await page.reload();
  await tap(page, 'Join the family');
  await follow(page, 'Cancel');
  await expect(text(page, 'You’re invited to join The Lins')).toBeVisible();
  await expect(page.getByRole('alert')).toHaveCount(0);
  await tap(page, 'Join the family');
  await follow(page, 'I already have an account');
  await enterPassword(page, member);
  await expect(babyNamed(page, 'Leo')).toBeVisible();
});

test('someone who is signed in is asked before a link joins them', async ({ openPhone, newFamily }) => {
  const [{ member }, other] = [await newFamily(), await newFamily({ name: 'Leo' })];
  const page = await openPhone(member, { path: pathOf(other.family) });
  await answerDialog(page, 'Cancel');
  expect((await member.api.get('/me')).familyIds).toHaveLength(1);
  await page.goto(pathOf(other.family));
  await answerDialog(page, 'Join');
  await expect(babyNamed(page, 'Leo')).toBeVisible();
});

test('the code box takes a pasted invitation, but not another server’s', async ({ openPhone, newFamily, server }) => {
  const [{ member }, other] = [await newFamily(), await newFamily({ name: 'Leo' })];
  const page = await openPhone(member, { path: '/app/me/another-family' });
  await field(page, 'Invite code').fill(`https://other.test${pathOf(other.family)}`);
  await tap(page, 'Join family');
  await expect(text(page, 'for another server, other.test')).toBeVisible();
  await field(page, 'Invite code').fill(`Join The Lins on Parenting: ${server.url}${pathOf(other.family)}`);
  await tap(page, 'Join family');
  await expect(text(page, 'Leo').first()).toBeVisible();
});

test('the owner is told when the code changes, and the old link says so before any sign-up', async ({
  openPhone,
  newFamily,
}) => {
  const { owner, member, family } = await newFamily();
  const ana = await openPhone(owner);
  await babyNamed(ana, 'Mia').waitFor();
  await member.api.delete(`/families/${family.id}/members/${member.id}`);
  await expect(text(ana, 'the invite code has changed')).toBeVisible();
  await openTab(ana, 'Me');
  await expect(text(ana, 'The code changed on')).toBeVisible();
  await inspect(ana, 'joining/code-changed');
  await tap(ana, 'New code');
  await answerDialog(ana, 'New code');
  await expect(text(ana, 'The code changed on')).toHaveCount(0);

  const late = await openPhone(null, { path: pathOf(family) });
  await expect(late.getByRole('alert')).toContainText('Check it with the family’s owner');
  await expect(button(late, 'Sign in')).toBeVisible();
});
