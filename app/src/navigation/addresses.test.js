import { addressOf, stateAt } from './addresses';
import { PUSHED_SCREENS } from './screens';
import { TAB_NAMES } from './tabs';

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
  expect(stackAt('/app/records/day?date=2027-01-06')).toEqual([
    { name: 'RecordsStart' },
    { name: 'DiaryDay', params: { date: '2027-01-06' } },
  ]);
});

test('an unknown screen opens its tab, and an unknown tab leaves the choice to the app', () => {
  expect(stackAt('/app/tools/nothing')).toEqual([{ name: 'ToolsStart' }]);
  expect(['/', '/app', '/app/sign-in', '/app/nothing/note'].map(stateAt)).toEqual(Array(4).fill(undefined));
});
