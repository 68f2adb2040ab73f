// What a person does in the system's own pages and pickers.
import { setImmediate } from 'node:timers/promises';
import { find, tap, until } from './screen.js';

/** Resolves to the `page` or `picker` that the app opens. */
export async function opened(phone, what) {
  const found = await until(phone, () => phone[what], `the system’s ${what}`);
  phone[what] = null;
  return found;
}

/** Sends the server's form from the system's browser, and follows its answer back into the app. */
export async function fillInBrowser(phone, fields) {
  const { url, leave } = await opened(phone, 'page');
  const answer = await fetch(url, { method: 'POST', body: new URLSearchParams(fields), redirect: 'manual' });
  // A new account is first shown its recovery code, over a link.
  const [, link] = /href="(parenting:[^"]+)">Continue/.exec(await answer.text()) ?? [];
  leave(answer.headers.get('location') ?? link.replaceAll('&amp;', '&'));
}

/** Sets a date or time picker. iOS draws it in the form, and Android opens a dialog. */
export async function pickMoment(phone, label, timestamp) {
  if (phone.system === 'ios') {
    const picker = await find(phone, label, ({ type }) => type === 'RNDateTimePicker');
    phone.app.send(picker, 'topChange', { timestamp });
  } else {
    await tap(phone, new RegExp(`^${label}:`));
    (await opened(phone, 'picker')).choose(timestamp);
  }
  await setImmediate();
}
