import AsyncStorage from '@react-native-async-storage/async-storage';
import { toast } from '../../messages';
import { createLocalNotifications } from '../../reminders/localNotifications';
import { exclusively } from '../storage/exclusively';

const CHECK_EVERY_MS = 1000;

const stateOf = (permission) => (['granted', 'denied'].includes(permission) ? permission : 'undetermined');

let onOpen = null;

function open({ data }) {
  window.focus();
  onOpen?.(data);
}

function show(due) {
  const actions = [{ label: 'Open', onPress: () => open(due[0]) }];
  toast(due.map(({ title, body }) => `${title}\n${body}`).join('\n\n'), actions);
  if (window.Notification?.permission !== 'granted') return;
  try {
    for (const each of due) new Notification(each.title, { body: each.body, tag: each.id }).onclick = () => open(each);
  } catch {
    // Phone browsers allow these only from a service worker. The toast has said it.
  }
}

const local = createLocalNotifications({ now: () => Date.now(), storage: AsyncStorage, exclusively, show });

/** A browser cannot wake a closed page, so reminders show while it is open, or when it is next opened. */
export const notifications = {
  schedule: local.schedule,
  cancel: local.cancel,
  mayHaveLostAlarms: () => false,
  permissionState: async () => stateOf(window.Notification?.permission),
  requestPermission: async () => stateOf(await window.Notification?.requestPermission()),
  openSettings: null,
  onTap(listener) {
    onOpen = listener;
    return () => (onOpen = null);
  },
  startShowing() {
    const timer = setInterval(() => local.fireDue().catch(() => {}), CHECK_EVERY_MS);
    return () => clearInterval(timer);
  },
};
