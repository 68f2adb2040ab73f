import { reconcileReminders } from '#core/reminders.js';

// One list for the device, not the account, so that signing in as someone else cancels the last person's.
const KEY = 'parenting.reminders';

/** Keeps a NotificationService in step with what is wanted, one change at a time. */
export function createScheduler({ notifications, storage, exclusively, now }) {
  let lastTurn = Promise.resolve();
  let mayBeLost = notifications.mayHaveLostAlarms();

  const hand = ({ id, fireAt, title, body, topic, source, opens }) =>
    notifications.schedule(id, fireAt, title, body, { topic, source, opens });

  async function apply(decide) {
    const { keep, cancel, schedule } = decide(JSON.parse(await storage.getItem(KEY)) ?? []);
    // Once for each start of the app. An id that is set again replaces its alarm.
    if (mayBeLost) for (const reminder of keep) if (reminder.fireAt > now()) await hand(reminder);
    mayBeLost = false;
    if (!cancel.length && !schedule.length) return;
    for (const { id } of cancel) await notifications.cancel(id);
    const handed = [...keep];
    try {
      for (const reminder of schedule) {
        await hand(reminder);
        handed.push(reminder);
      }
    } finally {
      await (handed.length ? storage.setItem(KEY, JSON.stringify(handed)) : storage.removeItem(KEY));
    }
  }

  // What the device refuses, as iOS does without permission, stays off the list and is tried next time.
  const inTurn = (decide) => (lastTurn = lastTurn.then(() => exclusively(KEY, () => apply(decide))).catch(() => {}));

  return {
    /** `wantedAt(now)` gives the reminders that the records ask for. */
    reconcile: (wantedAt, unreadSources) =>
      inTurn((handed) => {
        const instant = now();
        return reconcileReminders({ wanted: wantedAt(instant), handed, unreadSources, now: instant });
      }),

    /** Cancels the reminders of these families and babies. */
    forget: (ids) =>
      inTurn((handed) => ({
        keep: handed.filter(({ source }) => !ids.includes(source)),
        cancel: handed.filter(({ source }) => ids.includes(source)),
        schedule: [],
      })),
  };
}
