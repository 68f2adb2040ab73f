// Web addresses, such as /app/records/day?date=2027-01-06.
import { getStateFromPath } from '@react-navigation/native';
import { Platform } from 'react-native';
import { PUSHED_SCREENS } from './screens';
import { firstScreenOf, TAB_NAMES } from './tabs';

const pushedPaths = Object.fromEntries(Object.entries(PUSHED_SCREENS).map(([name, { path }]) => [name, path]));

const tabPaths = (tab) => ({
  path: tab.toLowerCase(),
  initialRouteName: firstScreenOf(tab),
  screens: { [firstScreenOf(tab)]: '', ...pushedPaths },
});

// Who is signed in decides what these open, so the usual start need not wait for every screen's pattern to be built.
const STARTING_PATHS = ['/', '/app/home'];

export const linking = {
  // A phone's links are the sign-in redirect and invitations, and neither is a screen.
  enabled: Platform.OS === 'web',
  prefixes: [],
  config: {
    path: 'app',
    screens: {
      SignIn: 'sign-in',
      Welcome: 'welcome',
      FirstBaby: 'first-baby',
      Tabs: { screens: Object.fromEntries(TAB_NAMES.map((tab) => [tab, tabPaths(tab)])) },
    },
  },
  getStateFromPath: (path, config) => (STARTING_PATHS.includes(path) ? undefined : getStateFromPath(path, config)),
};
