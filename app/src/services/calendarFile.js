import ICAL from 'ical.js';
import { addDays } from '#core/calendar.js';

/** Counted from the midnight at which an all-day event starts. */
const NINE_THE_DAY_BEFORE = '-PT15H';

function component(name, properties, children = []) {
  const made = new ICAL.Component(name);
  for (const [key, value] of Object.entries(properties)) if (value) made.addPropertyWithValue(key, value);
  for (const child of children) made.addSubcomponent(child);
  return made;
}

function eventComponent({ id, title, notes, date, time, repeat }, now) {
  const timing = time
    ? // With no zone, a repeat stays at its time of day when the clocks change.
      { dtstart: ICAL.Time.fromDateTimeString(`${date}T${time}:00`), duration: ICAL.Duration.fromString('PT15M') }
    : { dtstart: ICAL.Time.fromDateString(date), dtend: ICAL.Time.fromDateString(addDays(date, 1)) };
  const trigger = ICAL.Duration.fromString(time ? 'PT0S' : NINE_THE_DAY_BEFORE);
  const summary = title.replace(/\s+/g, ' ');
  const properties = {
    uid: `${id}@parenting`,
    dtstamp: ICAL.Time.fromJSDate(new Date(now), true),
    summary,
    description: notes?.replace(/\r\n?/g, '\n'),
    ...timing,
    rrule: repeat && new ICAL.Recur({ freq: repeat.toUpperCase() }),
  };
  return component('vevent', properties, [component('valarm', { action: 'DISPLAY', description: summary, trigger })]);
}

/**
 * The text of an .ics file. An event is `{ id, title, notes?, date, time?, repeat? }`, where `repeat` is `daily` or
 * `weekly`. With a `time` ("08:15") its alarm rings then. Without, it lasts all day and rings at 09:00 the day before.
 */
export function calendarFile(events, now) {
  const children = events.map((event) => eventComponent(event, now));
  return `${component('vcalendar', { version: '2.0', prodid: '-//Parenting Management//EN' }, children)}\r\n`;
}
