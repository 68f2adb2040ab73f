import { HOUR_MS, hourOfDay, MINUTE_MS } from '../localTime.js';
import { timerKindOf } from './kinds.js';
import { isFeed, isPumping, isRunning, startOf } from './vocabulary.js';

const PLAUSIBLE_HOURS = { feeding: 2, nap: 6, night: 15 };
const USUAL_MINUTES = { feeding: 20, nap: 60, night: 600 };
const [FIRST_NAP_HOUR, FIRST_NIGHT_HOUR] = [7, 17];
const WAKING_FEED_MS = 60 * MINUTE_MS;

const lastMoment = (note) => (note.category === 'sleep' && note.endedAt) || note.occurredAt;

function spanKind(note) {
  if (note.category !== 'sleep') return 'feeding';
  const hour = hourOfDay(startOf(note), note.utcOffsetMinutes);
  return hour >= FIRST_NAP_HOUR && hour < FIRST_NIGHT_HOUR ? 'nap' : 'night';
}

const isOverlong = (note, now) => now - startOf(note) > PLAUSIBLE_HOURS[spanKind(note)] * HOUR_MS;

/** A timer that has run so long that someone probably forgot to stop it. */
export const isForgotten = (note, now) => isRunning(note) && isOverlong(note, now);

/** The end to offer for a feeding or a sleep: now, unless it would then be implausibly long. */
export const likelyEnd = (note, now) =>
  isOverlong(note, now) ? startOf(note) + USUAL_MINUTES[spanKind(note)] * MINUTE_MS : now;

/** The timers that are running and not forgotten. */
export const liveTimers = (notes, now) => notes.filter((note) => isRunning(note) && !isForgotten(note, now));

/** Those of one kind. Two phones may each have started one; they act as one, from the earlier start. */
export const timersOf = (notes, kind, now) => liveTimers(notes, now).filter((note) => timerKindOf(note) === kind);

/** For one category, pumping aside: its running timer, the note that ended last, and the moment to count from. */
export function routineStatus(newestFirst, category, now) {
  const notes = newestFirst.filter((note) => note.category === category && !isPumping(note));
  const timers = liveTimers(notes, now);
  const over = notes.filter((note) => !timers.includes(note));
  const last = over.reduce((latest, note) => (lastMoment(note) > lastMoment(latest) ? note : latest), over[0]);
  return { running: timers.at(-1), last, since: last && lastMoment(last) };
}

/** The feeding, begun within the last hour, that suggests that this running sleep is over. */
export const feedDuring = (sleep, newestFirst, now) =>
  newestFirst.findLast(
    (note) => isFeed(note) && note.occurredAt > sleep.occurredAt && now - startOf(note) <= WAKING_FEED_MS,
  );
