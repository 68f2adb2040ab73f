// When a task falls due. Its `dueAt` is occurrence 0. Times are in ms, and `clock` is that of the task's zone.
import { addDays } from '../calendar.js';
import { DAY_MS, instantAt, toIso, wallTime } from '../localTime.js';

const DAYS_BETWEEN = { daily: 1, weekly: 7 };

/** Once a task has made its next instance, the repeating is that one's. */
export const stillRepeats = ({ repeat, successorId }) => repeat in DAYS_BETWEEN && !successorId;

/** The time of day is stored apart from `dueAt`, so that an hour skipped by the clocks moves only one occurrence. */
export function occurrence({ dueAt, repeat, timeOfDay }, number, clock) {
  if (!number) return Date.parse(dueAt);
  const [date, time] = wallTime(Date.parse(dueAt), clock).split('T');
  return instantAt(`${addDays(date, number * DAYS_BETWEEN[repeat])}T${timeOfDay ?? time}`, clock);
}

/** The number of the first repeat that is still ahead at an instant. */
export function firstRepeatAfter(task, instant, clock) {
  let number = Math.max(1, Math.floor((instant - Date.parse(task.dueAt)) / (DAYS_BETWEEN[task.repeat] * DAY_MS)));
  while (occurrence(task, number, clock) <= instant) number += 1;
  return number;
}

/** When the instance after one done at `doneAt` is due. It is never overdue, which would invite a second dose. */
export const nextDueAt = (task, doneAt, clock) =>
  toIso(occurrence(task, firstRepeatAfter(task, Date.parse(doneAt), clock), clock));
