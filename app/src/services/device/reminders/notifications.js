import AsyncStorage from '@react-native-async-storage/async-storage';
import * as Notifications from 'expo-notifications';
import { Linking, Platform } from 'react-native';

const CHANNEL_ID = 'reminders';
const ASKED_KEY = 'parenting.askedToNotify';

/** Android shows nothing, and does not even ask for permission, until there is a channel. */
async function ensureChannel() {
  if (Platform.OS !== 'android') return;
  await Notifications.setNotificationChannelAsync(CHANNEL_ID, {
    name: 'Reminders',
    importance: Notifications.AndroidImportance.HIGH,
  });
}

function triggerFor(fireAt) {
  if (fireAt > Date.now())
    return { type: Notifications.SchedulableTriggerInputTypes.DATE, date: fireAt, channelId: CHANNEL_ID };
  // iOS refuses a date that has passed.
  return Platform.OS === 'android' ? { channelId: CHANNEL_ID } : null;
}

/** Android 13 says `denied` and `canAskAgain` before it has asked, just as it does after one refusal. */
async function permissionState() {
  const { status, granted, canAskAgain } = await Notifications.getPermissionsAsync();
  const isUnasked = status === 'denied' && !granted && canAskAgain && !(await AsyncStorage.getItem(ASKED_KEY));
  return isUnasked ? 'undetermined' : status;
}

/** The NotificationService. A permission state is `granted`, `denied` or `undetermined`. */
export const notifications = {
  async schedule(id, fireAt, title, body, data) {
    await ensureChannel();
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, data, sound: true },
      trigger: triggerFor(fireAt),
    });
  },
  cancel: (id) => Notifications.cancelScheduledNotificationAsync(id),
  /** A force-stop clears Android's alarms, and the library sets them again only after a reboot or an update. */
  mayHaveLostAlarms: () => Platform.OS === 'android',
  permissionState,
  async requestPermission() {
    await ensureChannel();
    const { status } = await Notifications.requestPermissionsAsync();
    await AsyncStorage.setItem(ASKED_KEY, 'true');
    return status;
  },
  openSettings: () => Linking.openSettings(),

  /** Calls `open(data)` once for each tapped reminder, the one that started the app too. Returns a function that stops. */
  onTap(open) {
    function answer(response) {
      if (!response) return;
      Notifications.clearLastNotificationResponse();
      open(response.notification.request.content.data);
    }
    const listener = Notifications.addNotificationResponseReceivedListener(answer);
    answer(Notifications.getLastNotificationResponse());
    return () => listener.remove();
  },

  /** Shows reminders that fall due while the app is open. */
  startShowing() {
    Notifications.setNotificationHandler({
      handleNotification: async () => ({
        shouldShowBanner: true,
        shouldShowList: true,
        shouldPlaySound: true,
        shouldSetBadge: false,
      }),
    });
  },
};
