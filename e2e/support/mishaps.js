import { jpeg, pick } from './album.js';
import { expect } from './fixtures.js';
import { button, byTestId } from './screen.js';

/** The next `method` request to a matching address reaches the server, and its reply is lost. */
export async function loseReply(page, method, address) {
  let isLost = false;
  await page.route(address, async (route) => {
    if (isLost || route.request().method() !== method) return route.fallback();
    isLost = true;
    await route.fetch();
    return route.abort();
  });
}

/** Answers new notes as the server would with that `status`. Resolves to a function that ends this. */
export async function answerWith(page, status, isAffected = () => true) {
  const json = { error: { message: 'The server did not take this note.' } };
  await page.route('**/notes', (route) =>
    isAffected(route.request().postDataJSON())
      ? route.fulfill({ status, json, headers: { 'x-server-time': String(Date.now()) } })
      : route.fallback(),
  );
  return () => page.unroute('**/notes');
}

/** Cuts a phone off from the API, but not from the app's own files. Resolves to a function that reconnects it. */
export async function loseSignal(page) {
  const isApi = ({ pathname }) => !/^\/(app\/|_expo\/|assets\/|icons\/|$)/.test(pathname);
  const wake = () => page.evaluate(() => dispatchEvent(new Event('online')));
  await page.context().route(isApi, (route) => route.abort());
  await wake();
  return () => page.context().unroute(isApi).then(wake);
}

/** In the note editor. */
export async function addPhoto(page) {
  await pick(page, await jpeg());
  await expect(button(page, 'Remove photo')).toBeVisible();
}

export const storedText = (page) => page.evaluate(() => JSON.stringify(localStorage));

export const openNote = (page) => byTestId(page, 'note').getByRole('button').first().click();
