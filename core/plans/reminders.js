import { toIso } from '../localTime.js';
import { firstRepeatAfter, occurrence, stillRepeats } from './repeats.js';

/** So that a phone goes on reminding while the app stays closed. */
const REPEATS_AHEAD = 30;

/** Starts with the latest that has passed, which a browser shows when it is next opened. */
function reminderTimes(task, now, clock) {
  if (!stillRepeats(task)) return [Date.parse(task.dueAt)];
  const latest = firstRepeatAfter(task, now, clock) - 1;
  return Array.from({ length: REPEATS_AHEAD + 1 }, (_, ahead) => occurrence(task, latest + ahead, clock));
}

/** A repeat reminds on every occurrence, whether or not the last was ticked. */
export const taskReminders = (plans, { userId, now, clock }) =>
  plans
    .filter(({ archived, participantIds }) => !archived && participantIds.includes(userId))
    .flatMap((plan) => plan.tasks.filter(({ remind, doneAt }) => remind && !doneAt).map((task) => ({ plan, task })))
    .flatMap(({ plan, task }) =>
      reminderTimes(task, now, clock).map((fireAt) => ({
        id: `task:${task.id}:${toIso(fireAt)}`,
        opens: plan.id,
        fireAt,
        title: plan.title,
        body: `Time for: ${task.title}`,
      })),
    );
