// Web addresses, such as /app/records/day?date=2027-01-06. React Navigation's own parser would build a
// pattern for every screen in every tab before Home could show.
import { PUSHED_SCREENS } from './screens';
import { firstScreenOf, TAB_NAMES } from './tabs';

const STAGE_PATHS = { SignIn: 'sign-in', Welcome: 'welcome', FirstBaby: 'first-baby' };

const focusedIn = (state) => state?.routes[state.index ?? state.routes.length - 1];

/** Only an address inside a tab opens anything: who is signed in decides the other screens. */
export function stateAt(address) {
  const [path, query] = address.split('?');
  const [, , tabPath, screenPath] = path.split('/');
  const tab = TAB_NAMES.find((name) => name.toLowerCase() === tabPath);
  if (!tab) return undefined;
  const params = query ? Object.fromEntries(new URLSearchParams(query)) : undefined;
  const first = { name: firstScreenOf(tab) };
  const pushed = Object.keys(PUSHED_SCREENS).find((name) => PUSHED_SCREENS[name].path === screenPath);
  const routes = pushed ? [first, { name: pushed, params }] : [{ ...first, params }];
  return {
    routes: [{ name: 'Tabs', state: { routes: [{ name: tab, state: { index: routes.length - 1, routes } }] } }],
  };
}

export function addressOf(state) {
  const stage = focusedIn(state);
  if (STAGE_PATHS[stage.name]) return `/app/${STAGE_PATHS[stage.name]}`;
  const tab = focusedIn(stage.state) ?? { name: TAB_NAMES[0] };
  const screen = focusedIn(tab.state);
  const path = ['/app', tab.name.toLowerCase(), PUSHED_SCREENS[screen?.name]?.path].filter(Boolean).join('/');
  const query = String(new URLSearchParams(Object.entries(screen?.params ?? {}).filter(([, value]) => value != null)));
  return query ? `${path}?${query}` : path;
}
