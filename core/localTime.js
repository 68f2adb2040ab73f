// A clock is a function from an instant (ms) to its minutes east of UTC. Phones pass their own, so
// that logging never depends on the JavaScript engine knowing a zone's name.
import { LIMITS } from './limits.js';

export const MINUTE_MS = 60_000;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

export const toIso = (instant) => new Date(instant).toISOString();

export const fixedClock = (offsetMinutes) => () => offsetMinutes;

const engineClock = (instant) => 0 - new Date(instant).getTimezoneOffset();
let clockAfterTravel = null;

export const deviceClock = (instant) => (clockAfterTravel ?? engineClock)(instant);

/** For a device that has left the zone that its engine knows. `null` goes back to the engine's clock. */
export function setDeviceClock(clock) {
  clockAfterTravel = clock;
}

/** What the clock shows at an instant, as "YYYY-MM-DDTHH:mm". */
export const wallTime = (instant, clock) => toIso(instant + clock(instant) * MINUTE_MS).slice(0, 16);

export const localDateAt = (instant, clock) => wallTime(instant, clock).slice(0, 10);

/** From 0 up to 24, with fractions. */
export const hourOfDay = (instant, offsetMinutes) => ((instant + offsetMinutes * MINUTE_MS) % DAY_MS) / HOUR_MS;

/** The first instant at which the clock shows `wall`, or the matching one after a skipped hour. */
export function instantAt(wall, clock) {
  const asUtc = Date.parse(`${wall}:00Z`);
  const [before, after] = [-DAY_MS, DAY_MS].map((shift) => asUtc - clock(asUtc + shift) * MINUTE_MS);
  return [before, after].find((instant) => instant + clock(instant) * MINUTE_MS === asUtc) ?? before;
}

/** The fields by which a timed record is filed and displayed. */
export function placeInstant(timestamp, clock) {
  const instant = Date.parse(timestamp);
  const utcOffsetMinutes = clock(instant);
  return { localDate: localDateAt(instant, fixedClock(utcOffsetMinutes)), utcOffsetMinutes };
}

/** Each start of a local day strictly between two instants. */
export function midnightsBetween(start, end, clock) {
  const midnights = [];
  for (let day = Date.parse(localDateAt(start, clock)) + DAY_MS; ; day += DAY_MS) {
    const midnight = instantAt(toIso(day).slice(0, 16), clock);
    if (midnight >= end) return midnights;
    midnights.push(midnight);
  }
}

/** The latest date it is anywhere on earth: "today" for a request that names no zone. */
export const latestDateAt = (now) => localDateAt(now, fixedClock(14 * 60));

export const isInFuture = (timestamp, now) => Date.parse(timestamp) > now + LIMITS.clockSkewHours * HOUR_MS;

export function describeDuration(minutes) {
  const whole = Math.max(0, Math.floor(minutes));
  if (whole < 60) return `${whole} min`;
  if (whole >= 48 * 60) return `${Math.floor(whole / (24 * 60))} days`;
  return `${Math.floor(whole / 60)} h${whole % 60 ? ` ${whole % 60} min` : ''}`;
}

/** Never negative, even when another phone's clock runs ahead. */
export function describeTimeSince(timestamp, now) {
  const minutes = (now - Date.parse(timestamp)) / MINUTE_MS;
  return minutes < 1 ? 'just now' : `${describeDuration(minutes)} ago`;
}
