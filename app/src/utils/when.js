// Dates and times as people read them.
import { getCalendars } from 'expo-localization';
import { addDays, toNoon } from '#core/calendar.js';
import { deviceClock, fixedClock, wallTime } from '#core/localTime.js';

export const deviceZone = () => getCalendars()[0].timeZone ?? 'UTC';

// Browsers do not report it, so there it is read off a formatted time.
export const uses24Hours =
  getCalendars()[0].uses24hourClock ??
  new Date(2000, 0, 1, 13).toLocaleTimeString([], { numberingSystem: 'latn' }).includes('13');

/** "14:05" or "2:05 PM", from "14:05". */
export function showHour(time) {
  if (uses24Hours) return time;
  const hour = Number(time.slice(0, 2));
  return `${hour % 12 || 12}${time.slice(2)} ${hour < 12 ? 'AM' : 'PM'}`;
}

/** "18:00" or "6 PM", for a chart's axis. */
export const showDialHour = (hour) => showHour(`${String(hour).padStart(2, '0')}${uses24Hours ? ':00' : ''}`);

/** The time on the clock of the phone that logged it; without an offset, on this one's. */
export const showTime = (timestamp, utcOffsetMinutes) =>
  showHour(
    wallTime(Date.parse(timestamp), utcOffsetMinutes == null ? deviceClock : fixedClock(utcOffsetMinutes)).slice(11),
  );

/** "4:24 – 4:54 AM", from two times as shown. */
export function showSpan(from, to) {
  const [time, halfOfDay] = from.split(' ');
  return `${halfOfDay === to.split(' ')[1] ? time : from} – ${to}`;
}

const wasElsewhere = ({ occurredAt, utcOffsetMinutes }) => deviceClock(Date.parse(occurredAt)) !== utcOffsetMinutes;

/** The clock by which a note's times are read and edited. */
export const clockOf = (note) =>
  note.localDate && wasElsewhere(note) ? fixedClock(note.utcOffsetMinutes) : deviceClock;

/** "Shanghai time", if the note was logged where clocks differ from this phone's. */
export const showZone = (note) =>
  wasElsewhere(note) ? `${note.timeZone.split('/').at(-1).replaceAll('_', ' ')} time` : null;

// Written out because an Intl formatter takes longer to build than Home takes to draw.
const MONTHS = 'January February March April May June July August September October November December'.split(' ');
const WEEKDAYS = 'Sunday Monday Tuesday Wednesday Thursday Friday Saturday'.split(' ');
const monthOf = (date) => MONTHS[Number(date.slice(5, 7)) - 1];

/** "6 Jan 2027" */
export const showDate = (date) => `${Number(date.slice(8))} ${monthOf(date).slice(0, 3)} ${date.slice(0, 4)}`;

/** "January 2027" */
export const showMonth = (date) => `${monthOf(date)} ${date.slice(0, 4)}`;

/** "Mon" */
export const showWeekday = (date) => WEEKDAYS[toNoon(date).getDay()].slice(0, 3);

/** "Today", "Yesterday", "Tomorrow" or "Mon 4 Jan 2027" */
export function showDay(date, today) {
  const near = { [today]: 'Today', [addDays(today, -1)]: 'Yesterday', [addDays(today, 1)]: 'Tomorrow' }[date];
  return near ?? `${showWeekday(date)} ${showDate(date)}`;
}
