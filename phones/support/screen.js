// Reading and touching the screen. A name is a control's whole label or text, or a RegExp.
import assert from 'node:assert/strict';
import { setTimeout as pause } from 'node:timers/promises';

const PATIENCE_MS = 60_000;
const CONTROLS = ['button', 'checkbox', 'link', 'radio', 'switch', 'tab'];
const SPINNERS = ['RCTActivityIndicatorView', 'AndroidProgressBar'];

const isHidden = ({ props }) =>
  props.display === 'none' ||
  props.accessibilityElementsHidden ||
  props.importantForAccessibility === 'no-hide-descendants';

const shownIn = (views) => views.filter((view) => !isHidden(view)).flatMap((view) => [view, ...shownIn(view.children)]);

function textOf(view) {
  if (view.type === 'RCTRawText') return view.props.text;
  const parts = view.children.filter((child) => !isHidden(child)).map(textOf);
  return parts.filter(Boolean).join(/Text$/.test(view.type) ? '' : ' ');
}

const nameOf = (view) => view.props.accessibilityLabel ?? textOf(view);
const isNamed = (view, name) => (name.test ? name.test(nameOf(view)) : nameOf(view) === name);

const shown = (phone) => shownIn(phone.app.roots());
export const labels = (phone) => shown(phone).map(({ props }) => props.accessibilityLabel);
export const isLoading = (phone) => shown(phone).some(({ type }) => SPINNERS.includes(type));
export const screenText = (phone) => textOf({ children: phone.app.roots() });

/** Resolves to what `look` finds, once it finds something. A failure says what was on the screen. */
export async function until(phone, look, what = look) {
  for (const deadline = Date.now() + PATIENCE_MS; Date.now() < deadline; await pause(25)) {
    assert.deepEqual(phone.faults, []);
    const found = await look();
    if (found) return found;
  }
  return assert.fail(`Waited in vain for ${what}. The screen says: ${screenText(phone)}`);
}

export const see = (phone, text) => until(phone, () => screenText(phone).includes(text), `“${text}”`);
export const seeGone = (phone, text) => until(phone, () => !screenText(phone).includes(text), `“${text}” to go`);

/** Waits for the screen reader to say `text`. */
export const hear = (phone, text) => until(phone, () => phone.spoken.includes(text), `“${text}” to be said`);

export const find = (phone, name, isOfKind, index = 0) =>
  until(
    phone,
    () =>
      shown(phone)
        .filter((view) => isOfKind(view) && isNamed(view, name))
        .at(index),
    `“${name}”`,
  );

/** `index` picks among controls of the same name. */
export async function tap(phone, name, index) {
  const isLive = ({ props }) => CONTROLS.includes(props.role) && !props.accessibilityState?.disabled;
  const view = await find(phone, name, isLive, index);
  const finger = { identifier: 0, target: view.tag, pageX: 1, pageY: 1, timestamp: performance.now() };
  phone.app.send(view, 'topTouchStart', { ...finger, touches: [finger], changedTouches: [finger] });
  phone.app.send(view, 'topTouchEnd', { ...finger, touches: [], changedTouches: [finger] });
  await pause(10);
}

export async function type(phone, label, text) {
  const view = await find(phone, label, (each) => each.type.includes('TextInput'));
  phone.app.send(view, 'topChange', { text, eventCount: view.props.mostRecentEventCount + 1 });
}

/** A phone's screens have no addresses, so this borrows the navigator from the Home tab. */
export async function open(phone, screen, params) {
  let { fiber } = await find(phone, 'Home', ({ props }) => props.role === 'tab');
  while (!fiber.memoizedProps?.navigation) fiber = fiber.return;
  fiber.memoizedProps.navigation.navigate('Home', { screen, params, initial: false });
}
