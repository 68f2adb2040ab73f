import { HOUR_MS, hourOfDay, MINUTE_MS } from '../localTime.js';
import { isFeed, isPumping, isRunning } from './vocabulary.js';

const PLAUSIBLE_HOURS = { feeding: 2, nap: 6, night: 15 };
const [FIRST_NAP_HOUR, FIRST_NIGHT_HOUR] = [7, 17];
const WAKING_FEED_MS = 60 * MINUTE_MS;

const startOf = (note) => Date.parse(note.occurredAt);
const lastMoment = (note) => (note.category === 'sleep' && note.endedAt) || note.occurredAt;

function timerKind(note) {
  if (note.category !== 'sleep') return 'feeding';
  const hour = hourOfDay(startOf(note), note.utcOffsetMinutes);
  return hour >= FIRST_NAP_HOUR && hour < FIRST_NIGHT_HOUR ? 'nap' : 'night';
}

/** A timer that has run so long that someone probably forgot to stop it. */
export const isForgotten = (note, now) =>
  isRunning(note) && now - startOf(note) > PLAUSIBLE_HOURS[timerKind(note)] * HOUR_MS;

/**
 * For one category, pumping aside: its running timer (the first, where several act as one), the finished note that
 * ended last, and the moment to count from.
 */
export function routineStatus(newestFirst, category) {
  const notes = newestFirst.filter((note) => note.category === category && !isPumping(note));
  const finished = notes.filter((note) => !isRunning(note));
  const last = finished.reduce((latest, note) => (lastMoment(note) > lastMoment(latest) ? note : latest), finished[0]);
  return { running: notes.findLast(isRunning), last, since: last && lastMoment(last) };
}

/** The feeding, begun within the last hour, that suggests that this running sleep is over. */
export const feedDuring = (sleep, newestFirst, now) =>
  newestFirst.findLast(
    (note) => isFeed(note) && note.occurredAt > sleep.occurredAt && now - startOf(note) <= WAKING_FEED_MS,
  );

const OTHER_SIDE = { left: 'right', right: 'left', both: 'both' };

/** The details of a feed like the last one. A breastfeed starts on the other side, as nursing does. */
export function feedLike(last) {
  const { method, side, amountMl } = last?.details ?? {};
  return { method, side: OTHER_SIDE[side], amountMl };
}
