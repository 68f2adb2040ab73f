// The whole app as a phone bundles it, over stand-ins for the native modules and against the real server.
import 'react-native-gesture-handler/jestSetup';
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import axios from 'axios';
// Compiled here, outside the test's time limit. App itself starts the account as it loads.
import './navigation/RootNavigator';
import { hideToast } from './services/messages';
import { useSession } from './services/session';
import { overHttp } from './services/sync/testing/phone';
import { startServer } from './services/sync/testing/server';

const mockPhone = {};
jest.mock('expo-secure-store', () => ({ getItemAsync: async () => JSON.stringify(mockPhone.session) }));
jest.mock('expo-crypto', () => require('node:crypto'));
// The preset's stand-in answers this with a promise, where a phone answers at once.
jest.mock('expo-notifications', () => ({
  ...jest.requireActual('expo-notifications'),
  getLastNotificationResponse: () => null,
}));
jest.mock('expo-localization', () => ({
  getCalendars: () => [{ timeZone: 'UTC', uses24hourClock: true }],
  getLocales: () => [{ regionCode: 'GB', languageTag: 'en-GB' }],
}));
jest.mock('@react-native-async-storage/async-storage', () => require('./services/sync/testing/phone').memoryStorage());
jest.mock('@react-native-community/netinfo', () => require('@react-native-community/netinfo/jest/netinfo-mock'));
jest.mock('react-native-keyboard-controller', () => require('react-native-keyboard-controller/jest'));
jest.mock('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);

const PATIENT = { timeout: 60_000 };

test('a signed-in phone opens on Home, and one tap logs a diaper on the server', async () => {
  const { baseURL, people, family, stop } = await startServer();
  const [{ http, token, userId }] = people;
  const baby = await http.post('/babies', { familyId: family.id, name: 'Mia', sex: 'f', birthDate: '2024-01-10' });
  mockPhone.session = { token, userId, server: baseURL };
  axios.defaults.adapter = overHttp;
  const App = require('../App').default;
  try {
    render(<App />);
    await screen.findByText('Add your first note', {}, PATIENT);
    expect(screen.getByRole('tab', { name: 'Home' })).toBeSelected();

    fireEvent.press(screen.getByText('Wet diaper'));
    await screen.findByText('Wet diaper saved', {}, PATIENT);
    const notes = async () => (await http.get('/notes', { params: { babyId: baby.id } })).items;
    await waitFor(async () => expect(await notes()).toMatchObject([{ details: { kind: 'wet' } }]), PATIENT);

    fireEvent.press(screen.getByRole('tab', { name: 'Tools' }));
    expect(screen.getByRole('tab', { name: 'Tools' })).toBeSelected();
  } finally {
    screen.unmount();
    hideToast();
    await act(async () => useSession.getState().account?.close());
    await stop();
  }
});
