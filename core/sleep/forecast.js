// When the next sleep is likely, from how long this baby stayed awake on similar occasions.
import { developmentalAge } from '../age.js';
import { DAY_MS, fixedClock, HOUR_MS, hourOfDay, localDateAt, MINUTE_MS, toIso } from '../localTime.js';
import { isForgotten } from '../notes/routine.js';
import { isRunning } from '../notes/vocabulary.js';
import { unbroken } from './spans.js';

export const LEARNING_DAYS = 14;
const [SHORTEST_WAKE_MS, LONGEST_WAKE_MS] = [20 * MINUTE_MS, 8 * HOUR_MS];
const NEIGHBOURS = 7;
const LEAST_MARGIN_MS = 15 * MINUTE_MS;
const CLOCK_LEAD_MS = 10 * MINUTE_MS;
const LAPSED_AFTER_WINDOW_MS = 3 * HOUR_MS;

/** `[up to this month of age, least hours awake, most]`. These are convention, not evidence. */
const USUAL_WAKE_HOURS = [
  [0, 0.5, 1],
  [3, 0.75, 1.5],
  [6, 1.5, 2.5],
  [9, 2, 3.5],
  [12, 2.5, 4],
  [17, 3, 4.5],
  [36, 4.5, 6],
];

function spanOf(note, at) {
  const start = Date.parse(note.occurredAt);
  const isAsleep = isRunning(note) && !isForgotten(note, at);
  const end = isAsleep ? Infinity : Date.parse(note.endedAt ?? note.occurredAt);
  return { start, end, offset: note.endUtcOffsetMinutes ?? note.utcOffsetMinutes };
}

/** The sleeps begun by `at`, oldest first, with overlapping ones joined. One whose end is unknown has no length. */
const sleepsBefore = (notes, at) =>
  unbroken(
    notes
      .filter((note) => note.category === 'sleep' && note.endedAt !== note.occurredAt)
      .map((note) => spanOf(note, at))
      .filter(({ start }) => start < at),
  );

const lengthOf = ({ start, end }) => end - start;

function unlikeness(a, b) {
  const hours = Math.abs(hourOfDay(a.end, a.offset) - hourOfDay(b.end, b.offset));
  return Math.min(hours, 24 - hours) + Math.abs(Math.log(lengthOf(a) / lengthOf(b)));
}

function fromHistory(sleeps, at) {
  const wakes = sleeps
    .slice(0, -1)
    .map((sleep, index) => ({ sleep, awake: sleeps[index + 1].start - sleep.end }))
    .filter(({ sleep }) => lengthOf(sleep) > 0 && sleep.end >= at - LEARNING_DAYS * DAY_MS)
    .filter(({ awake }) => awake >= SHORTEST_WAKE_MS && awake <= LONGEST_WAKE_MS);
  if (wakes.length < NEIGHBOURS) return null;
  const nearest = wakes
    .map(({ sleep, awake }) => ({ awake, distance: unlikeness(sleep, sleeps.at(-1)) }))
    // Of equally near ones, the latest count.
    .reverse()
    .sort((a, b) => a.distance - b.distance)
    .slice(0, NEIGHBOURS)
    .map(({ awake }) => awake)
    .sort((a, b) => a - b);
  const likely = nearest[(NEIGHBOURS - 1) / 2];
  const least = Math.min(nearest.at(1), likely - LEAST_MARGIN_MS);
  return { basis: 'history', likely, least, most: Math.max(nearest.at(-2), likely + LEAST_MARGIN_MS) };
}

function fromAge(baby, date) {
  const months = developmentalAge(baby, date)?.months ?? 0;
  const row = USUAL_WAKE_HOURS.find(([upTo]) => months <= upTo);
  if (!row) return null;
  const [least, most] = row.slice(1).map((hours) => hours * HOUR_MS);
  return { basis: 'age', likely: (least + most) / 2, least, most };
}

/** `{ sleepAt, earliest, latest, basis }` as known at the instant `at`. Null during a sleep, or if the log has lapsed. */
export function sleepForecast(notes, baby, at) {
  const sleeps = sleepsBefore(notes, at);
  const last = sleeps.at(-1);
  if (!last || !lengthOf(last) || last.end > at || at - last.end > LONGEST_WAKE_MS) return null;
  const awake = fromHistory(sleeps, at) ?? fromAge(baby, localDateAt(at, fixedClock(last.offset)));
  if (!awake || at - last.end > awake.most + LAPSED_AFTER_WINDOW_MS) return null;
  const [sleepAt, earliest, latest] = [awake.likely, awake.least, awake.most].map((ms) => toIso(last.end + ms));
  return { sleepAt, earliest, latest, basis: awake.basis };
}

/** The forecast for a phone, whose clock may be a little behind the one that logged the last sleep. */
export function currentForecast(notes, baby, now) {
  const logged = notes.map((note) => Date.parse(note.endedAt ?? note.occurredAt) + 1);
  return sleepForecast(notes, baby, Math.max(now, ...logged.filter((instant) => instant <= now + CLOCK_LEAD_MS)));
}
