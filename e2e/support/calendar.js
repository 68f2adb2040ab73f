import { readFile } from 'node:fs/promises';
import ICAL from 'ical.js';
import { tap } from './screen.js';

/** Taps "Add to calendar", and reads the file's events as `{ title, start, repeat, alarm }`. */
export async function downloadEvents(page) {
  const [download] = await Promise.all([page.waitForEvent('download'), tap(page, 'Add to calendar')]);
  const calendar = ICAL.Component.fromString(await readFile(await download.path(), 'utf8'));
  const read = (component, name) => component.getFirstPropertyValue(name)?.toString();
  return calendar.getAllSubcomponents('vevent').map((event) => ({
    title: read(event, 'summary'),
    start: read(event, 'dtstart'),
    repeat: read(event, 'rrule'),
    alarm: read(event.getFirstSubcomponent('valarm'), 'trigger'),
  }));
}
