import { getCalendars, Weekday } from 'expo-localization';
import { weekStart } from './weekStart';

jest.mock('expo-localization', () => ({ ...jest.requireActual('expo-localization'), getCalendars: jest.fn() }));

test.each([
  [Weekday.SUNDAY, 0],
  [Weekday.MONDAY, 1],
  [Weekday.SATURDAY, 6],
  [null, 1],
])('a phone’s first weekday %s is day %s of the calendar', (firstWeekday, day) => {
  getCalendars.mockReturnValue([{ firstWeekday }]);
  expect(weekStart()).toBe(day);
});
