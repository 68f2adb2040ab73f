import AsyncStorage from '@react-native-async-storage/async-storage';
import { HOUR_MS } from '#core/localTime.js';
import { exclusively } from '../device/storage/exclusively';
import { notifications } from '../device/reminders/notifications';
import { onWake } from '../device/lifecycle/wake';
import { refreshPermission } from './permission';
import { createScheduler } from './scheduler';
import { watchSources } from './sources';

const scheduler = createScheduler({ notifications, storage: AsyncStorage, exclusively, now: () => Date.now() });

export const forgetReminders = scheduler.forget;

/** Keeps the device's reminders in step with the families' records. Returns a function that stops. */
export function keepReminders(account, { families, openFamilyId, choices }) {
  let [isShowing, stopShowing] = [false, null];

  const sources = watchSources(account, families, choices, ({ wantedAt, unreadSources, isFetching }) => {
    scheduler.reconcile(wantedAt, unreadSources);
    // Not before the lists are fresh, or a page would open with reminders for what was done while it was closed.
    if (!isShowing && !isFetching) [isShowing, stopShowing] = [true, notifications.startShowing()];
  });

  function refresh() {
    refreshPermission();
    sources.refreshOthers(openFamilyId);
    sources.report();
  }
  // Only the soonest are scheduled, so the rest need topping up as time passes.
  const timer = setInterval(refresh, HOUR_MS);
  const stopWaking = onWake(refresh);
  const stopForgetting = account.onForget((ids) => {
    // Otherwise a late report could schedule them again. Watching restarts with the new list of families.
    stopWatching();
    return scheduler.forget(ids);
  });

  function stopWatching() {
    sources.stop();
    clearInterval(timer);
    stopWaking();
  }

  refreshPermission();
  return () => {
    stopWatching();
    stopForgetting();
    stopShowing?.();
  };
}
