import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import ICAL from 'ical.js';
import { calendarFile } from './calendarFile';
import { offerTextFile } from './device/sharing/offerTextFile';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

test('a phone shares the latest calendar file, in which a title stays text', async () => {
  for (const title of ['Earlier', '宝宝; 2,5 ml\r\nEND:VEVENT\r\nBEGIN:VEVENT']) {
    const text = calendarFile([{ id: 'task', title, date: '2027-03-27', time: '08:15', repeat: 'weekly' }], 0);
    await offerTextFile({ name: 'Care.ics', text, mimeType: 'text/calendar' });
  }
  const [uri] = shareAsync.mock.lastCall;
  const events = ICAL.Component.fromString(await new File(uri).text()).getAllSubcomponents('vevent');
  const read = (event) => ['summary', 'dtstart', 'rrule'].map((name) => String(event.getFirstPropertyValue(name)));
  expect(events.map(read)).toEqual([['宝宝; 2,5 ml END:VEVENT BEGIN:VEVENT', '2027-03-27T08:15:00', 'FREQ=WEEKLY']]);
});
