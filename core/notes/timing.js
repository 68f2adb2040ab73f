import { addDays } from '../calendar.js';
import { LIMITS } from '../limits.js';
import { DAY_MS, fixedClock, midnightsBetween, MINUTE_MS, placeInstant, toIso } from '../localTime.js';
import { detailsThatApply } from './details.js';
import { canBeTimed, isRunning } from './vocabulary.js';

/** Completes a note with all that follows from its fields. The server and an offline phone both use it. */
export function settleNote(note, clock) {
  const endedAt = (canBeTimed(note.category) && note.endedAt) || null;
  const [start, end] = [Date.parse(note.occurredAt), Date.parse(endedAt)];
  // Not a spread, which in Node 20 is many times slower when fields follow it. An import settles thousands.
  return Object.assign({}, note, placeInstant(note.occurredAt, clock), {
    text: note.text ?? '',
    mediaKeys: note.mediaKeys ?? [],
    details: detailsThatApply(note),
    endedAt,
    endUtcOffsetMinutes: endedAt && clock(end),
    midnights: endedAt && note.category === 'sleep' ? midnightsBetween(start, end, clock).map(toIso) : [],
  });
}

/** When a timer stopped now would end: never before it began, nor past the longest span. */
export function timerEnd(note, now) {
  const start = Date.parse(note.occurredAt);
  return Math.min(Math.max(now, start), start + LIMITS.noteSpanDays * DAY_MS);
}

export const endOf = (note, now) =>
  isRunning(note) ? timerEnd(note, now) : Date.parse(note.endedAt ?? note.occurredAt);

/** Whole minutes as the clock shows them, so that a row agrees with its two times, and rows add up to their total. */
export const minutesBetween = (start, end) => Math.floor(end / MINUTE_MS) - Math.floor(start / MINUTE_MS);

export const minutesOf = (note, now) => minutesBetween(Date.parse(note.occurredAt), endOf(note, now));

/** The days a note shows on, as `{ date, start, end }`. Only a sleep has more than one. */
export function dayParts(note, now) {
  const [start, end] = [Date.parse(note.occurredAt), endOf(note, now)];
  const midnights =
    isRunning(note) && note.category === 'sleep'
      ? midnightsBetween(start, end, fixedClock(note.utcOffsetMinutes))
      : note.midnights.map(Date.parse);
  return [start, ...midnights].map((from, index) => ({
    date: index ? addDays(note.localDate, index) : note.localDate,
    start: from,
    end: midnights[index] ?? end,
  }));
}

export const partOn = (note, date, now) => dayParts(note, now).find((part) => part.date === date);
