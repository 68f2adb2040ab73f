// The phone's way in, against the real server. Stand-ins play the system browser, the keychain and incoming links.
import { randomUUID } from 'node:crypto';
import { request } from 'node:http';
import { text as readText } from 'node:stream/consumers';
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import axios from 'axios';
import { askForServer, useDoorway } from '../../services/joining/doorway';
import { hideToast, useMessages } from '../../services/messages';
import { resumeSession, useSession } from '../../services/session';
import { startAccount } from '../../services/start';
import { overHttp } from '../../services/sync/testing/phone';
import { startServer } from '../../services/sync/testing/server';
import SignInScreen from './SignInScreen';

const mockPhone = { keychain: new Map() };
jest.mock('../../config/server', () => ({
  get BUILT_IN_SERVER() {
    return mockPhone?.builtInServer ?? null;
  },
}));
jest.mock('expo-secure-store', () => ({
  getItemAsync: async (name) => mockPhone.keychain.get(name) ?? null,
  setItemAsync: async (name, value) => void mockPhone.keychain.set(name, value),
  deleteItemAsync: async (name) => void mockPhone.keychain.delete(name),
}));
jest.mock('expo-crypto', () => {
  const { createHash, randomFillSync, randomUUID } = require('node:crypto');
  return {
    ...jest.requireActual('expo-crypto'),
    randomUUID,
    getRandomValues: randomFillSync,
    digestStringAsync: async (algorithm, text, { encoding }) => createHash(algorithm).update(text).digest(encoding),
  };
});
jest.mock('expo-constants', () => ({
  ...jest.requireActual('expo-constants'),
  __esModule: true,
  default: { executionEnvironment: 'bare', expoConfig: require('../../../app.json').expo },
}));
jest.mock('expo-linking', () => ({
  ...jest.requireActual('expo-linking'),
  getLinkingURL: () => null,
  addEventListener: (_, listener) => (mockPhone.onLink = listener),
}));
jest.mock('expo-web-browser', () => ({ openAuthSessionAsync: (url) => mockPhone.browse(url) }));
jest.mock('@react-native-async-storage/async-storage', () =>
  require('../../services/sync/testing/phone').memoryStorage(),
);
jest.mock('@react-native-community/netinfo', () => require('@react-native-community/netinfo/jest/netinfo-mock'));
jest.mock('react-native-keyboard-controller', () => require('react-native-keyboard-controller/jest'));
jest.mock('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);

const PATIENT = { timeout: 60_000 };
// Two names for the one test server, so the second knows the same user ids. No other name is ever dialled.
const [OURS, OTHER] = ['https://baby.test', 'https://other.test'];
const SESSION = 'parenting.session';
let server, baby, sent;

function network(config) {
  const address = axios.getUri(config);
  const { origin } = new URL(address);
  sent.push({ origin, address, token: config.headers.get('Authorization')?.slice('Bearer '.length) });
  if (mockPhone.isOffline || ![OURS, OTHER].includes(origin)) return Promise.reject(new Error('No route'));
  return overHttp({ ...config, baseURL: server.baseURL, url: address.slice(origin.length), params: null });
}

const account = () => useSession.getState().account;
const textsOnServer = async () =>
  (await server.people[0].http.get(`/notes?babyId=${baby.id}`)).items.map(({ text }) => text);
const invitationTo = (origin) => `${origin}/app/join/${server.family.inviteCode}`;
const openLink = (origin) =>
  act(async () => mockPhone.onLink({ url: `parenting://join?invitation=${encodeURIComponent(invitationTo(origin))}` }));

function enterAddress(text) {
  fireEvent.changeText(screen.getByLabelText('Invitation or server address'), text);
  fireEvent.press(screen.getByText('Continue'));
}

/** Taps the button, and fills in the server's page as that person. */
async function throughBrowser(title, username, mode) {
  mockPhone.browse = async (address) => {
    const url = new URL(mode ? `${address}&mode=${mode}` : address);
    const body = new URLSearchParams({
      username,
      password: 'correct horse',
      code: url.searchParams.get('invite') ?? '',
    });
    const page = await new Promise((resolve) =>
      request(
        server.baseURL + url.pathname + url.search,
        { method: 'POST', agent: false, headers: { 'content-type': 'application/x-www-form-urlencoded' } },
        resolve,
      ).end(String(body)),
    );
    const html = await readText(page);
    return {
      type: 'success',
      url: page.headers.location ?? /href="(.+?)"/.exec(html.split('<code>')[1])[1].replace('&amp;', '&'),
    };
  };
  fireEvent.press(await screen.findByText(title, {}, PATIENT));
}

const joined = () => waitFor(() => expect(account()?.selection.getState().familyId).toBe(server.family.id), PATIENT);

async function answerQuestion(title, agreed) {
  await waitFor(() => expect(useMessages.getState().question?.title).toBe(title), PATIENT);
  await act(async () => useMessages.getState().question.answer(agreed));
}

const restart = () =>
  act(async () => {
    account()?.close();
    await resumeSession();
  });

/** Joins, and leaves a note in the outbox with the app closed. */
async function joinAndQueue(username, text) {
  await openLink(OURS);
  await throughBrowser('Join the family', username);
  await joined();
  mockPhone.isOffline = true;
  const fields = { babyId: baby.id, category: 'other', text, occurredAt: '2024-06-01T10:00:00Z', timeZone: 'UTC' };
  await account().outbox.add({ kind: 'note', action: 'create', recordId: randomUUID(), fields });
  await account().outbox.flush();
  account().close();
  mockPhone.isOffline = false;
  return JSON.parse(mockPhone.keychain.get(SESSION));
}

beforeAll(async () => {
  server = await startServer();
  baby = await server.people[0].http.post('/babies', {
    familyId: server.family.id,
    name: 'Mia',
    sex: 'f',
    birthDate: '2024-01-10',
  });
  axios.defaults.adapter = network;
  startAccount();
});
afterAll(() => server.stop());

beforeEach(async () => {
  sent = [];
  mockPhone.keychain.clear();
  mockPhone.builtInServer = null;
  await restart();
  askForServer();
  render(<SignInScreen />);
});
afterEach(() =>
  act(async () => {
    account()?.close();
    hideToast();
  }),
);

test('with no address built in, it asks for the server, shows its host, and keeps it with the token', async () => {
  expect(screen.queryByText('Sign in')).toBeNull();
  enterAddress('nowhere.test');
  await screen.findByText(/No Parenting server answered at nowhere\.test/, {}, PATIENT);
  enterAddress(' Baby.test/ ');
  await screen.findByText('Server: baby.test', {}, PATIENT);
  await throughBrowser('Sign in', 'cai', 'sign-up');
  await waitFor(() => expect(account()).toBeTruthy(), PATIENT);

  await act(async () => useDoorway.setState({ server: OTHER }));
  await restart();
  expect(await account().http.get('/me')).toMatchObject({ username: 'cai' });
  expect(sent.filter(({ token, origin }) => token && origin !== OURS)).toEqual([]);
});

test('a pasted invitation gives the server and the family; another server’s link is then turned away', async () => {
  enterAddress(`Join Lin on Parenting: ${invitationTo(OURS)}`);
  await screen.findByText('You’re invited to join Lin', {}, PATIENT);
  expect(screen.getByText('Server: baby.test')).toBeTruthy();
  await throughBrowser('Join the family', 'dee');
  await joined();

  await openLink(OTHER);
  await screen.findByText(/for another server, other\.test/, {}, PATIENT);
  expect(sent.filter(({ origin }) => origin === OTHER)).toEqual([]);
});

test('another server that names the same user gets no outbox, unless the person says that it has moved', async () => {
  const { token } = await joinAndQueue('eve', 'Only for ours');
  mockPhone.keychain.clear();
  await restart();
  fireEvent.press(screen.getByText('Use another server'));
  enterAddress(OTHER);
  await throughBrowser('Sign in', 'eve');
  await answerQuestion('Has your server moved?', false);
  await waitFor(() => expect(screen.getByRole('button', { name: 'Sign in' })).toBeEnabled(), PATIENT);
  expect(account()).toBeNull();
  expect(
    sent.filter((each) => each.origin === OTHER && (each.token === token || each.address.includes('/notes'))),
  ).toEqual([]);

  await throughBrowser('Sign in', 'eve');
  await answerQuestion('Has your server moved?', true);
  await waitFor(async () => expect(await textsOnServer()).toContain('Only for ours'), PATIENT);
});

test('release 0.2’s session opens on the built-in server, and stays with it', async () => {
  const { token, userId } = await joinAndQueue('fay', 'From before the upgrade');
  mockPhone.keychain.set(SESSION, JSON.stringify({ token, userId }));
  mockPhone.builtInServer = OURS;
  await restart();
  await waitFor(async () => expect(await textsOnServer()).toContain('From before the upgrade'), PATIENT);
  mockPhone.builtInServer = OTHER;
  await restart();
  await account().http.get('/me');
  expect(sent.filter(({ origin }) => origin === OTHER)).toEqual([]);
});

test('in a build with no address, release 0.2’s token goes nowhere, and its outbox waits for a sign-in', async () => {
  const { token, userId } = await joinAndQueue('gus', 'Kept for later');
  await account().storage.remove('server');
  mockPhone.keychain.set(SESSION, JSON.stringify({ token, userId }));
  sent = [];
  await restart();
  expect(screen.getByText(/Please sign in again/)).toBeTruthy();
  await throughBrowser('Sign in', 'gus');
  await waitFor(async () => expect(await textsOnServer()).toContain('Kept for later'), PATIENT);
  expect(sent.filter((each) => each.token === token)).toEqual([]);
});
