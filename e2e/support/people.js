import { randomBytes } from 'node:crypto';
import { startSession } from '../../server/features/accounts/sessions.js';
import { apiAs } from '../../server/testing/api.js';
import { newAccount } from '../../server/testing/family.js';

export const PASSWORD = 'correct horse';
export const PHONE = {
  viewport: { width: 390, height: 844 },
  locale: 'en-GB',
  timezoneId: 'UTC',
  hasTouch: true,
  reducedMotion: 'reduce',
};

export const newUsername = () => `user${randomBytes(4).toString('hex')}`;

export async function newPerson({ db, url }, displayName) {
  const { id, username, token } = await newAccount(db, { username: newUsername(), displayName, password: PASSWORD });
  return { id, username, api: apiAs(url, token) };
}

/** Signs a page in without the sign-in page, with a session of its own. */
export async function rememberSession(page, { db, url }, person) {
  const session = JSON.stringify({ token: await startSession(db, person.id), userId: person.id });
  await page.goto(`${url}/health`);
  await page.evaluate((value) => localStorage.setItem('parenting.session', value), session);
}
