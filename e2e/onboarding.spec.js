import { expect, test } from './support/fixtures.js';
import { field, openTab, tap, text } from './support/screen.js';

test('a failed "create another family" says so, and keeps the chosen family', async ({ newFamily, openPhone }) => {
  const [{ owner }, other] = [await newFamily(), await newFamily({ name: 'Leo' })];
  const page = await openPhone(owner, { path: '/app/me/another-family' });
  await field(page, 'Invite code').fill(other.family.inviteCode);
  await tap(page, 'Join family');
  await openTab(page, 'Home');
  await expect(page.getByRole('heading', { name: 'Leo', exact: true })).toBeVisible();

  await page.goto('/app/me/another-family');
  await page.route('**/families', (route) => (route.request().method() === 'POST' ? route.abort() : route.continue()));
  await field(page, 'Family name').fill('The Chens');
  await tap(page, 'Create family');
  await expect(page.getByRole('alert')).toBeVisible();
  await expect(field(page, 'Family name')).toHaveValue('The Chens');
  await page.goto('/');
  await expect(page.getByRole('heading', { name: 'Leo', exact: true })).toBeVisible();

  await page.unrouteAll();
  await page.goto('/app/me/another-family');
  await field(page, 'Family name').fill('The Chens');
  await tap(page, 'Create family');
  await expect(text(page, 'Birth date')).toBeVisible();
});
