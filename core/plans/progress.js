import { localDateAt } from '../localTime.js';
import { byTime } from '../order.js';

export const countDone = (tasks) => tasks.filter(({ doneAt }) => doneAt).length;

/** Tasks done ÷ tasks in the plan, as a whole percent. */
export const percentDone = (tasks) => (tasks.length ? Math.round((100 * countDone(tasks)) / tasks.length) : 0);

/** Tasks due together stay in the order they were written. */
export const inDueOrder = (tasks) => [...tasks].sort((a, b) => Date.parse(a.dueAt) - Date.parse(b.dueAt));

export const mayTick = (viewer, plan) => viewer.isOwner || plan.participantIds.includes(viewer.userId);

export const isOverdue = (task, now) => !task.doneAt && Date.parse(task.dueAt) < now;

/** `{ plan, task }` for what is due on a date. An earlier task stays until the day on which it is done. */
export function tasksForDay(plans, date, clock) {
  const dayOf = (timestamp) => localDateAt(Date.parse(timestamp), clock);
  const belongs = ({ dueAt, doneAt }) =>
    dayOf(dueAt) === date || (dayOf(dueAt) < date && (!doneAt || dayOf(doneAt) === date));
  return plans
    .filter(({ archived }) => !archived)
    .flatMap((plan) => plan.tasks.filter(belongs).map((task) => ({ plan, task })))
    .sort((a, b) => byTime('dueAt')(a.task, b.task));
}
