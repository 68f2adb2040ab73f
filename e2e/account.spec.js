import { expect, test } from './support/fixtures.js';
import { newUsername, PASSWORD } from './support/people.js';
import { answerDialog, button, byTestId, field, follow, signIn, tap, text } from './support/screen.js';

/** As in a double tap, the server takes both but the browser shows only the second answer. Resolves to its code. */
async function doubleTap(page, name) {
  const sendTwice = (route) => route.fetch().then(() => route.continue());
  await page.route(/\/auth\/authorize/, sendTwice, { times: 1 });
  await tap(page, name);
  return page.locator('code').innerText();
}

async function fillRecovery(page, username, code) {
  await tap(page, 'Sign in');
  await follow(page, 'Use a recovery code');
  await field(page, 'Recovery code').fill(code);
  await field(page, 'Username').fill(username);
  await field(page, 'New password').fill('battery staple');
}

test('a double tap on Create account or Set new password still shows a recovery code that works', async ({
  openPhone,
}) => {
  const [page, username] = [await openPhone(), newUsername()];
  await tap(page, 'Sign in');
  await follow(page, 'Create an account');
  await field(page, 'Your name').fill('Ana');
  await field(page, 'Username').fill(username);
  await field(page, 'Password').fill(PASSWORD);
  const code = await doubleTap(page, 'Create account');
  await page.goto('/');
  await fillRecovery(page, username, code);
  expect(await doubleTap(page, 'Set new password')).not.toBe(code);
  await follow(page, 'Continue');
  await expect(text(page, username)).toBeVisible();
});

test('Me shows the username, changes the password, signs out others and renews the recovery code', async ({
  openPhone,
  newFamily,
}) => {
  const { owner } = await newFamily();
  const [page, tablet] = [await openPhone(owner, { path: '/app/me' }), await openPhone(owner)];
  await expect(text(page, owner.username)).toBeVisible();
  await tap(page, 'Password and security');
  await tap(page, 'Change password');
  await field(page, 'Current password').fill('a wrong one');
  await field(page, 'New password').fill('a longer secret');
  await tap(page, 'Save');
  await expect(text(page, 'That password is wrong.')).toBeVisible();
  await field(page, 'Current password').fill(PASSWORD);
  await tap(page, 'Save');
  await expect(text(page, 'Password changed')).toBeVisible();

  await signIn(tablet, { ...owner, password: 'a longer secret' });
  await button(tablet, 'Note').waitFor();
  await tap(page, 'Password and security');
  await tap(page, 'Sign out other devices');
  await answerDialog(page, 'Sign them out');
  await expect(text(tablet, 'Please sign in again')).toBeVisible();

  await tap(page, 'Password and security');
  await tap(page, 'New recovery code');
  await field(page, 'Current password').fill('a longer secret');
  await tap(page, 'Get a new code');
  await fillRecovery(tablet, owner.username, await byTestId(page, 'recovery-code').innerText());
  await tap(tablet, 'Set new password');
  await expect(text(tablet, 'Keep this recovery code')).toBeVisible();
});

test('a sign-in whose last reply is lost says so, and works the next time', async ({ openPhone, newFamily }) => {
  const [page, { owner }] = [await openPhone(), await newFamily()];
  await page.route('**/auth/session', (route) => route.fetch().then(() => route.abort()), { times: 1 });
  await signIn(page, owner);
  await expect(page.getByRole('alert')).toContainText('can’t be reached');
  await page.goto('/app/signed-in?code=made-up&state=not-ours');
  await expect(page.getByRole('alert')).toContainText('did not finish');
  await signIn(page, owner);
  await expect(button(page, 'Note')).toBeVisible();
});

test('a birth date is questioned before it moves past records, and refused in 1026', async ({
  openPhone,
  newFamily,
}) => {
  const { owner, baby } = await newFamily();
  await owner.api.post('/measurements', { babyId: baby.id, date: baby.birthDate, weightKg: 3.4 });
  const page = await openPhone(owner, { path: `/app/me/baby?babyId=${baby.id}` });
  const stored = async () => (await owner.api.get(`/babies/${baby.id}`)).birthDate;
  await field(page, 'Birth date').fill('1026-01-10');
  await tap(page, 'Save');
  await expect(text(page, 'Check the year')).toBeVisible();
  await field(page, 'Birth date').fill('2024-10-01');
  await tap(page, 'Save');
  await expect(text(page, '• 1 measurement')).toBeVisible();
  await answerDialog(page, 'Cancel');
  expect(await stored()).toBe('2024-01-10');
  await tap(page, 'Save');
  await answerDialog(page, 'Change the date');
  await expect.poll(stored).toBe('2024-10-01');
});
