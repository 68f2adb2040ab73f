// What a time of day means when it is entered without a date.
import { addDays } from '../calendar.js';
import { HOUR_MS, instantAt, localDateAt, wallTime } from '../localTime.js';

const RECENT_MS = 3 * HOUR_MS;
// An end a little before the start is a slip to point out, not a sleep of 23 hours.
const SLIP_MS = 4 * HOUR_MS;

export const isRecent = (instant, now) => now - instant < RECENT_MS;

/** A start is the time's latest past occurrence. A note `openedAt` an earlier time keeps its day if it can. */
export function startAt(time, openedAt, now, clock) {
  const date = localDateAt(isRecent(openedAt, now) ? now : openedAt, clock);
  const sameDay = instantAt(`${date}T${time}`, clock);
  // When the clocks go back, an hour comes twice.
  const again = sameDay + HOUR_MS;
  if (again <= now && wallTime(again, clock) === wallTime(sameDay, clock)) return again;
  return sameDay <= now ? sameDay : instantAt(`${addDays(date, -1)}T${time}`, clock);
}

/** An end is the time's first occurrence after the start. */
export function endAt(time, start, clock) {
  const date = localDateAt(start - SLIP_MS, clock);
  const sameDay = instantAt(`${date}T${time}`, clock);
  return sameDay > start - SLIP_MS ? sameDay : instantAt(`${addDays(date, 1)}T${time}`, clock);
}

/** When the start moves to another day, the end goes with it. Otherwise it stays exact. */
export function endFollowing(start, end, clock) {
  const moved = endAt(wallTime(end, clock).slice(11), start, clock);
  return localDateAt(moved, clock) === localDateAt(end, clock) ? end : moved;
}
