// A reminder is `{ id, opens, fireAt, title, body }`. `opens` is what a tap leads to, such as a record's id. An id fires
// once, so it names the due time: a moved one is new. `fireAt` is in ms; a time that has passed never fires, and
// `Math.max(now, time)` fires at once. The app adds its `topic`, and as `source` the id of its baby or family.
import { byTime } from './order.js';

/** iOS keeps 64 pending notifications and silently drops the rest. */
export const MOST_PENDING = 60;

const MOST_WITHDRAWN = 100;

const isSame = (a, b) => ['fireAt', 'title', 'body', 'topic', 'opens'].every((part) => a[part] === b?.[part]);

/**
 * Sorts reminders into `{ keep, cancel, schedule }`. `handed` are those given to the device so far. Nothing is known
 * about `unreadSources`. One that has fired is kept while it is wanted, and for a while after as `isWithdrawn`, so
 * that switching it off and on does not fire it again.
 */
export function reconcileReminders({ wanted, handed, unreadSources = [], now }) {
  const wantedIds = new Set(wanted.map(({ id }) => id));
  const isUnread = (reminder) =>
    unreadSources.some(({ topic, source }) => topic === reminder.topic && source === reminder.source);
  const settled = handed.filter(
    (reminder) => isUnread(reminder) || (reminder.fireAt <= now && wantedIds.has(reminder.id)),
  );
  const settledIds = new Set(settled.map(({ id }) => id));
  const room = MOST_PENDING - settled.filter(({ fireAt }) => fireAt > now).length;
  const upcoming = wanted
    .filter(({ id, fireAt }) => fireAt >= now && !settledIds.has(id))
    .sort(byTime('fireAt'))
    .slice(0, room);
  const handedById = new Map(handed.map((reminder) => [reminder.id, reminder]));
  const schedule = upcoming.filter((reminder) => !isSame(reminder, handedById.get(reminder.id)));
  const kept = [...settled, ...upcoming.filter((reminder) => !schedule.includes(reminder))];
  const dropped = handed.filter(({ id }) => !kept.some((reminder) => reminder.id === id));
  const withdrawn = dropped
    .filter(({ fireAt }) => fireAt <= now)
    .sort(byTime('fireAt'))
    .slice(-MOST_WITHDRAWN)
    .map(({ id, source, fireAt }) => ({ id, source, fireAt, isWithdrawn: true }));
  return { keep: [...kept, ...withdrawn], schedule, cancel: dropped.filter(({ isWithdrawn }) => !isWithdrawn) };
}
