import { DAY_MS, fixedClock, localDateAt, MINUTE_MS } from './localTime.js';
import { endOf } from './notes/timing.js';

// After this long without a note, nothing says where the baby is.
const WHEREABOUTS_MS = 3 * DAY_MS;

/** The date where the baby is, by the clock of their latest note: not the reader's, if they are in another zone. */
export function dateWithBaby(latestNote, now) {
  if (!latestNote || now - Date.parse(latestNote.occurredAt) > WHEREABOUTS_MS) return null;
  return localDateAt(now, fixedClock(latestNote.utcOffsetMinutes));
}

export const DAY_MINUTES = 24 * 60;

function minuteOfDay(instant, offsetMinutes, date) {
  const minute = Math.floor((instant - Date.parse(date)) / MINUTE_MS) + offsetMinutes;
  return Math.min(Math.max(minute, 0), DAY_MINUTES);
}

/** Where a note lies on the day's 24-hour dial, in minutes from midnight. */
export function dialSpan(note, date, now) {
  const from = minuteOfDay(Date.parse(note.occurredAt), note.utcOffsetMinutes, date);
  const last = endOf(note, now);
  return { from, to: Math.max(from, minuteOfDay(last, note.endUtcOffsetMinutes ?? note.utcOffsetMinutes, date)) };
}

const TIMES_OF_DAY = ['Night', 'Morning', 'Afternoon', 'Evening'];

/** Runs of notes under the time of day at which they begin, in the order given. */
export function groupByTimeOfDay(notes, date, now) {
  const groups = [];
  for (const note of notes) {
    const title = TIMES_OF_DAY[Math.floor(dialSpan(note, date, now).from / (DAY_MINUTES / 4))];
    if (groups.at(-1)?.title !== title) groups.push({ title, notes: [] });
    groups.at(-1).notes.push(note);
  }
  return groups;
}
