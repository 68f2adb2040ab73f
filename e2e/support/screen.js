// Screens under the current one stay in the page, hidden, so these look only at what is on show.
import { PASSWORD } from './people.js';

const onShow = (page, locator) => locator.filter({ visible: true }).and(page.locator(':not([aria-hidden="true"] *)'));

export const text = (page, words, options) => onShow(page, page.getByText(words, options));
export const field = (page, label) => onShow(page, page.getByLabel(label, { exact: true }));
export const byTestId = (page, id) => onShow(page, page.getByTestId(id));
export const button = (page, name) => page.getByRole('button', { name, exact: typeof name === 'string' });
export const tap = (page, name) => button(page, name).click();
export const follow = (page, name) => page.getByRole('link', { name }).click();
export const choose = (page, name) => page.getByRole('radio', { name, exact: true }).click();
export const openTab = (page, name) => page.getByRole('tab', { name, exact: true }).click();
export const answerDialog = (page, name) =>
  page.getByRole('alertdialog').getByRole('button', { name, exact: true }).click();

const backInApp = (page) => page.waitForURL(({ pathname }) => !/^\/(auth|app\/signed-in)/.test(pathname));

/** From the server's sign-in form. */
export async function enterPassword(page, { username, password = PASSWORD }) {
  await page.getByRole('heading', { name: 'Sign in to Parenting' }).waitFor();
  await field(page, 'Username').fill(username);
  await field(page, 'Password').fill(password);
  await tap(page, 'Sign in');
  await backInApp(page);
}

/** From the server's form for a new account. */
export async function createAccount(page, username) {
  await field(page, 'Your name').waitFor();
  await field(page, 'Username').fill(username);
  await field(page, 'Password').fill(PASSWORD);
  await tap(page, 'Create account');
  await follow(page, 'Continue');
  await backInApp(page);
}

export async function signIn(page, person) {
  await tap(page, 'Sign in');
  await enterPassword(page, person);
}

export async function signUp(page, username) {
  await tap(page, 'Sign in');
  await follow(page, 'Create an account');
  await createAccount(page, username);
}

/** From Home. */
export async function writeNote(page, words) {
  await tap(page, 'Note');
  await field(page, 'What happened?').fill(words);
  await tap(page, /^Save/);
}
