import { getPathFromState } from '@react-navigation/native';
import { linking } from './linking';
import { PUSHED_SCREENS } from './screens';
import { TAB_NAMES } from './tabs';

const stateAt = (address) => linking.getStateFromPath(address, linking.config);
const addressOf = (state) => getPathFromState(state, linking.config);
const stackAt = (address) => stateAt(address).routes[0].state.routes[0].state.routes;

test('every screen in every tab has an address that leads back to it', () => {
  for (const tab of TAB_NAMES) {
    for (const path of ['', ...Object.values(PUSHED_SCREENS).map((screen) => `/${screen.path}`)]) {
      const address = `/app/${tab.toLowerCase()}${path}?id=a%26b&date=2027-01-06`;
      expect(addressOf(stateAt(address))).toBe(address);
    }
  }
});

test('a reloaded screen has its tab’s first screen to go back to', () => {
  expect(stackAt('/app/records/day?date=2027-01-06')).toMatchObject([
    { name: 'RecordsStart' },
    { name: 'DiaryDay', params: { date: '2027-01-06' } },
  ]);
});

test('an unknown address leaves the choice to the app', () => {
  expect(['/', '/app', '/app/tools/nothing', '/app/nothing/note'].map(stateAt)).toEqual(Array(4).fill(undefined));
});
