import { addDays, daysBetween } from './calendar.js';
import { calendarDate, object } from './fields.js';
import { timerKindOf } from './notes/kinds.js';
import { isRunning } from './notes/vocabulary.js';
import { sum } from './numbers.js';
import { RuleError } from './RuleError.js';

export const TREND_DAYS = [7, 14, 30];
const LONGEST_PERIOD_DAYS = 366;

export const periodFields = object({ from: calendarDate('The first day'), to: calendarDate('The last day') });

export function checkPeriod({ from, to }) {
  if (to < from) throw new RuleError('The last day can’t be before the first.', 'to');
  if (daysBetween(from, to) >= LONGEST_PERIOD_DAYS) {
    throw new RuleError(`A period can be at most ${LONGEST_PERIOD_DAYS} days.`, 'from');
  }
}

/** The period of `count` days that ends today, without any before the birth. */
export function lastDays(count, today, birthDate) {
  const from = addDays(today, 1 - count);
  return { from: birthDate > from && birthDate <= today ? birthDate : from, to: today };
}

// A total is known on a day when this one is above zero: no dirty diaper among six is a true zero.
const KNOWN_BY = {
  feeds: 'feeds',
  bottleMl: 'feeds',
  nursingMinutes: 'nursingMinutes',
  pumpedMl: 'pumpedMl',
  diapers: 'diapers',
  wetDiapers: 'diapers',
  dirtyDiapers: 'diapers',
  sleepMinutes: 'sleepMinutes',
  longestSleepMinutes: 'longestSleepMinutes',
};

/** One of a day's totals, or null if nothing of its kind was logged. */
export const loggedTotal = ({ totals }, name) => (totals[KNOWN_BY[name]] > 0 ? totals[name] : null);

const TIMED_BY = { nursingMinutes: 'breast', sleepMinutes: 'sleep', longestSleepMinutes: 'sleep' };

/**
 * `{ average, dayCount }` over the days with a logged total, or null. Today is unfinished, so it counts only if alone.
 * An earlier day waits for its timer to be ended, since a forgotten one would read as 24 hours of sleep.
 */
export function dailyAverage(days, name, today) {
  // The end of the night before does not make a day a logged one: a sleep must begin on it.
  const sign = name === 'sleepMinutes' ? 'longestSleepMinutes' : name;
  const logged = days.filter((day) => loggedTotal(day, sign) !== null);
  const isTiming = (note) => isRunning(note) && timerKindOf(note) === TIMED_BY[name];
  const finished = logged.filter(({ date, notes }) => date < today && !notes.some(isTiming));
  const counted = finished.length ? finished : logged.filter(({ date }) => date >= today);
  if (!counted.length) return null;
  return { average: sum(counted.map(({ totals }) => totals[name])) / counted.length, dayCount: finished.length };
}
