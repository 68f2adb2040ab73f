import AsyncStorage from '@react-native-async-storage/async-storage';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import config from '../../../../app.json';
import { createScheduler } from '../../reminders/scheduler';
import { memoryStorage } from '../../sync/testing/phone';
import { exclusively } from '../storage/exclusively';
import { notifications } from './notifications';

jest.mock('@react-native-async-storage/async-storage', () => require('../../sync/testing/phone').memoryStorage());
jest.mock('expo-notifications', () => ({
  AndroidImportance: { HIGH: 6 },
  SchedulableTriggerInputTypes: { DATE: 'date' },
  scheduleNotificationAsync: jest.fn(),
  cancelScheduledNotificationAsync: jest.fn(),
  setNotificationChannelAsync: jest.fn(),
  setNotificationHandler: jest.fn(),
  addNotificationResponseReceivedListener: jest.fn(),
  getLastNotificationResponse: jest.fn(),
  clearLastNotificationResponse: jest.fn(),
  getPermissionsAsync: jest.fn(),
  requestPermissionsAsync: jest.fn(),
}));

const FUTURE = Date.parse('2999-01-01T09:00:00Z');
const lastRequest = () => Notifications.scheduleNotificationAsync.mock.lastCall[0];

afterEach(() => {
  jest.restoreAllMocks();
  jest.clearAllMocks();
});

test('a reminder is scheduled by its id for its date, and one that is due shows at once', async () => {
  await notifications.schedule('one', FUTURE, 'Title', 'Body', { opens: 'dose' });
  expect(lastRequest()).toMatchObject({
    identifier: 'one',
    content: { title: 'Title', body: 'Body', data: { opens: 'dose' } },
    trigger: { type: 'date', date: FUTURE },
  });
  await notifications.schedule('two', 0, 'Title', 'Body');
  expect(lastRequest().trigger).toBeNull();
});

test('Android gets its channel before it is asked for permission', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  Notifications.requestPermissionsAsync.mockResolvedValue({ status: 'granted' });
  expect(await notifications.requestPermission()).toBe('granted');
  expect(Notifications.setNotificationChannelAsync).toHaveBeenCalledWith('reminders', expect.anything());
  await notifications.schedule('one', 0, 'Title', 'Body');
  expect(lastRequest().trigger).toEqual({ channelId: 'reminders' });
});

test('Android 13’s “denied” means off only once it has asked', async () => {
  await AsyncStorage.removeItem('parenting.askedToNotify');
  const stateWhen = (answer) => {
    Notifications.getPermissionsAsync.mockResolvedValue({ status: 'denied', ...answer });
    return notifications.permissionState();
  };
  const [unaskedOrRefusedOnce, blocked] = [true, false].map((canAskAgain) => ({ granted: false, canAskAgain }));
  expect(await stateWhen(unaskedOrRefusedOnce)).toBe('undetermined');
  expect(await stateWhen(blocked)).toBe('denied');
  Notifications.requestPermissionsAsync.mockResolvedValue({ status: 'denied' });
  await notifications.requestPermission();
  expect(await stateWhen(unaskedOrRefusedOnce)).toBe('denied');
});

test('Android may set exact alarms: by one permission on 12, and by the other, which needs no asking, from 13', () => {
  expect(config.expo.android.permissions).toEqual(
    expect.arrayContaining(['android.permission.SCHEDULE_EXACT_ALARM', 'android.permission.USE_EXACT_ALARM']),
  );
});

test('after a force-stop, Android’s alarms are set again, even offline, and none that has rung rings again', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  const storage = memoryStorage();
  const startApp = (now) => createScheduler({ notifications, storage, exclusively, now: () => now });
  const origin = { topic: 'plan', source: 'family' };
  await startApp(0).reconcile(() => [
    { id: 'rung', fireAt: 5, ...origin },
    { id: 'ahead', fireAt: FUTURE, ...origin },
  ]);

  Notifications.scheduleNotificationAsync.mockClear();
  const restarted = startApp(10);
  for (let pass = 0; pass < 2; pass += 1) await restarted.reconcile(() => [], [origin]);
  expect(Notifications.scheduleNotificationAsync).toHaveBeenCalledTimes(1);
  expect(lastRequest()).toMatchObject({ identifier: 'ahead', trigger: { date: FUTURE }, content: { data: origin } });
});

test('reminders show while the app is open', async () => {
  notifications.startShowing();
  const [{ handleNotification }] = Notifications.setNotificationHandler.mock.lastCall;
  expect(await handleNotification()).toMatchObject({ shouldShowBanner: true });
});

test('a tap is passed on and then forgotten, whether it started the app or came later', () => {
  const tapOn = (opens) => ({ notification: { request: { content: { data: { opens } } } } });
  const [open, remove] = [jest.fn(), jest.fn()];
  Notifications.getLastNotificationResponse.mockReturnValueOnce(tapOn('dose'));
  Notifications.addNotificationResponseReceivedListener.mockReturnValueOnce({ remove });
  const stop = notifications.onTap(open);
  Notifications.addNotificationResponseReceivedListener.mock.lastCall[0](tapOn('plan'));
  expect(open.mock.calls).toEqual([[{ opens: 'dose' }], [{ opens: 'plan' }]]);
  expect(Notifications.clearLastNotificationResponse).toHaveBeenCalledTimes(2);
  stop();
  expect(remove).toHaveBeenCalled();
});

test('what the phone refuses is tried again, and a forgotten family’s reminders are cancelled', async () => {
  const scheduler = createScheduler({ notifications, storage: memoryStorage(), exclusively, now: () => 0 });
  const wantedAt = () => [{ id: 'one', source: 'family', fireAt: FUTURE, title: 'Title', body: 'Body' }];
  Notifications.scheduleNotificationAsync.mockRejectedValueOnce(new Error('Not allowed'));
  for (let pass = 0; pass < 3; pass += 1) await scheduler.reconcile(wantedAt);
  expect(Notifications.scheduleNotificationAsync).toHaveBeenCalledTimes(2);
  await scheduler.forget(['family']);
  expect(Notifications.cancelScheduledNotificationAsync.mock.calls).toEqual([['one']]);
});
