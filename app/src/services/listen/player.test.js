// The real expo-audio package, over a stand-in for its native module that follows the Kotlin and Swift sources.
import { requireNativeModule } from 'expo-modules-core';
import { Platform } from 'react-native';
import { useMessages } from '../messages';
import { useSession } from '../session';
import { useNowPlaying } from './nowPlaying';
import { play, setLibrary, setSleepTimer, stop } from './player';

jest.mock('expo-modules-core', () => {
  const audio = { setAudioModeAsync: jest.fn(), AudioRecorder: class {} };
  audio.AudioPlayer = class {
    constructor(source, _, keepsSession) {
      audio.player = Object.assign(this, { source, keepsSession, playing: false });
    }
    addListener(name, listener) {
      if (name === 'playbackStatusUpdate') this.report = (status) => listener({ currentTime: 1, ...status });
    }
    replace(source) {
      this.source = source;
    }
    play = () => (this.playing = true);
    pause = () => (this.playing = false);
    setActiveForLockScreen = (isActive, details) => (this.lockScreen = isActive && details);
    updateLockScreenMetadata = (details) => (this.lockScreen &&= details);
    clearLockScreenControls = () => (this.lockScreen = null);
    remove() {}
    release = () => (this.isReleased = true);
  };
  const core = jest.requireActual('expo-modules-core');
  return { ...core, requireNativeModule: (name) => (name === 'ExpoAudio' ? audio : core.requireNativeModule(name)) };
});
jest.mock('../session', () => ({ useSession: require('zustand').create(() => ({})) }));
jest.mock('./downloads', () => ({
  isSaved: () => true,
  keepOnly: async () => {},
  localCopy: async (_, { id }) => `file:///tracks/${id}.m4a`,
}));

const MINUTE_MS = 60_000;
const audio = requireNativeModule('ExpoAudio');
const [twinkle, brahms, rain] = [
  { id: 'twinkle', category: 'rhymes', title: 'Twinkle' },
  { id: 'brahms', category: 'rhymes', title: 'Brahms' },
  { id: 'rain', category: 'sleep', title: 'Rain' },
];

/** As Android does with the screen off: time passes, and no JavaScript timer fires. */
const waitInBackground = (minutes) => jest.setSystemTime(Date.now() + minutes * MINUTE_MS);

async function finishTrack() {
  audio.player.playing = false;
  audio.player.report({ didJustFinish: true });
  await jest.advanceTimersByTimeAsync(0);
  return audio.player.playing && audio.player.lockScreen.title;
}

beforeEach(() => {
  jest.useFakeTimers();
  setLibrary([twinkle, brahms, rain]);
});
afterEach(() => {
  stop();
  jest.restoreAllMocks();
});

test.each(['ios', 'android'])('%s is asked for all that background play needs', async (system) => {
  jest.replaceProperty(Platform, 'OS', system);
  await play(rain);
  expect(audio.setAudioModeAsync.mock.lastCall[0]).toMatchObject({
    shouldPlayInBackground: true,
    playsInSilentMode: true,
    interruptionMode: 'doNotMix',
  });
  expect(audio.player).toMatchObject({
    source: { uri: 'file:///tracks/rain.m4a' },
    keepsSession: true,
    loop: true,
    playing: true,
    lockScreen: { title: 'Rain', artist: 'Sleep' },
  });
});

test('the sleep timer stops the sound in the background, by the player’s own reports', async () => {
  await play(rain);
  setSleepTimer(15);
  waitInBackground(14);
  audio.player.report();
  expect(audio.player.playing).toBe(true);
  waitInBackground(1);
  audio.player.report();
  expect(audio.player.playing).toBe(false);
  expect(useNowPlaying.getState()).toMatchObject({ isPlaying: false, timer: null });
});

test('a timer that ran out while paused does not stop the next track', async () => {
  await play(rain);
  setSleepTimer(15);
  audio.player.pause();
  audio.player.report();
  expect(useNowPlaying.getState().isPlaying).toBe(false);
  waitInBackground(20);
  await play(twinkle);
  audio.player.report();
  expect(audio.player).toMatchObject({ playing: true, loop: false });
});

test('a category plays through once, and goes round only until a timer ends', async () => {
  await play(twinkle);
  expect([await finishTrack(), await finishTrack()]).toEqual(['Brahms', false]);
  await play(brahms);
  setSleepTimer(30);
  expect(await finishTrack()).toBe('Twinkle');
  waitInBackground(30);
  expect(await finishTrack()).toBe(false);
});

test('a playing error, or signing out, frees the player and the lock screen', async () => {
  const freed = { playing: false, lockScreen: null, isReleased: true };
  await play(rain);
  audio.player.report({ error: 'Source error' });
  expect(audio.player).toMatchObject(freed);
  expect(useMessages.getState().toast.text).toBe('Couldn’t play this track.');
  await play(rain);
  useSession.setState({ account: null });
  expect(audio.player).toMatchObject(freed);
});
