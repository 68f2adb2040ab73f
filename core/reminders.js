// A reminder is `{ id, opens, fireAt, title, body }`. `opens` is what a tap leads to, such as a record's id. An id fires
// once, so it names the due time: a moved one is new. `fireAt` is in ms; a time that has passed never fires, and
// `Math.max(now, time)` fires at once. The app adds its `topic`, and as `source` the id of its baby or family.
import { byTime } from './order.js';

/** iOS keeps 64 pending notifications and silently drops the rest. */
export const MOST_PENDING = 60;

export const taskReminders = (plans, userId) =>
  plans
    .filter(({ archived, participantIds }) => !archived && participantIds.includes(userId))
    .flatMap((plan) =>
      plan.tasks
        .filter(({ remind, doneAt }) => remind && !doneAt)
        .map(({ id, title, dueAt }) => ({
          id: `task:${id}:${dueAt}`,
          opens: plan.id,
          fireAt: Date.parse(dueAt),
          title: plan.title,
          body: `Time for: ${title}`,
        })),
    );

const isSame = (a, b) => ['fireAt', 'title', 'body', 'opens'].every((part) => a[part] === b?.[part]);

/**
 * Sorts reminders into `{ keep, cancel, schedule }`. `handed` are those given to the device so far. One that
 * has fired is kept while it is wanted, so that it fires once. Nothing is known about `unreadSources`.
 */
export function reconcileReminders({ wanted, handed, unreadSources = [], now }) {
  const wantedIds = new Set(wanted.map(({ id }) => id));
  const isUnread = (reminder) =>
    unreadSources.some(({ topic, source }) => topic === reminder.topic && source === reminder.source);
  const settled = handed.filter(
    (reminder) => isUnread(reminder) || (reminder.fireAt <= now && wantedIds.has(reminder.id)),
  );
  const room = MOST_PENDING - settled.filter(({ fireAt }) => fireAt > now).length;
  const upcoming = wanted
    .filter(({ id, fireAt }) => fireAt >= now && !settled.some((reminder) => reminder.id === id))
    .sort(byTime('fireAt'))
    .slice(0, room);
  const handedById = new Map(handed.map((reminder) => [reminder.id, reminder]));
  const schedule = upcoming.filter((reminder) => !isSame(reminder, handedById.get(reminder.id)));
  const keep = [...settled, ...upcoming.filter((reminder) => !schedule.includes(reminder))];
  return { keep, schedule, cancel: handed.filter(({ id }) => !keep.some((reminder) => reminder.id === id)) };
}
