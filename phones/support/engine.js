// Runs a release bundle, unchanged, with only the globals that Hermes and React Native's host would give it.
import { readFileSync } from 'node:fs';
import path from 'node:path';
import vm from 'node:vm';
import { remembered } from '#core/remembered.js';
import { ROOT } from '../../scripts/shell.js';
import { expoGlobal } from '../standIns/expoCore.js';
import { STAND_INS } from '../standIns/index.js';

const EXPORT = path.join(ROOT, 'dist/phones');
const FRAME_MS = 16;
const WARNING_LEVEL = 2;

const NOT_IN_HERMES = [
  'WebAssembly',
  'SharedArrayBuffer',
  'Array.prototype.toSorted',
  ...[
    'DisplayNames',
    'ListFormat',
    'Locale',
    'PluralRules',
    'RelativeTimeFormat',
    'Segmenter',
    'supportedValuesOf',
  ].map((name) => `Intl.${name}`),
];

const bundleOf = remembered((system) => {
  const { fileMetadata } = JSON.parse(readFileSync(path.join(EXPORT, 'metadata.json')));
  const filename = path.join(EXPORT, fileMetadata[system].bundle);
  return new vm.Script(readFileSync(filename, 'utf8'), { filename });
});

/** Timers that end with the app. */
function timersUntil(ended, guarded) {
  const running = new Set();
  ended.addEventListener('abort', () => running.forEach(clearTimeout));
  const tracked =
    (start) =>
    (work, ...details) => {
      if (ended.aborted) return 0;
      const id = Number(start(guarded(work), ...details));
      running.add(id);
      return id;
    };
  const after = tracked(setTimeout);
  return {
    setTimeout: after,
    setInterval: tracked(setInterval),
    requestAnimationFrame: (draw) => after(() => draw(performance.now()), FRAME_MS),
    clearTimeout,
    clearInterval,
    cancelAnimationFrame: clearTimeout,
  };
}

/** Starts the app on `phone`. What it gives is one run of the app, which the stand-ins use to reach into it. */
export function startApp(phone) {
  const life = new AbortController();
  const callable = {};
  const realm = vm.createContext(vm.constants.DONT_CONTEXTIFY);
  // As on a phone, what a task throws goes to React Native's error handler.
  const guarded =
    (work) =>
    (...details) =>
      realm.ErrorUtils.applyWithGuard(work, null, details);
  const timers = timersUntil(life.signal, guarded);
  const app = {
    realm,
    // Worklets take only objects that were made in the app's own realm.
    own: (value) => realm.JSON.parse(JSON.stringify(value)),
    ended: life.signal,
    end: () => life.abort(),
    soon: (work) => queueMicrotask(guarded(work)),
    later: (work) => timers.setTimeout(work),
    emit: (event, details) => life.signal.aborted || callable.RCTDeviceEventEmitter().emit(event, details),
  };

  const standIns = STAND_INS.map((standIn) => standIn(phone, app));
  const all = (kind) => Object.assign({}, ...standIns.map((standIn) => standIn[kind]));
  Object.assign(app, all('controls'));
  Object.assign(realm, timers, all('globals'), {
    RN$Bridgeless: true,
    RN$registerCallableModule: (name, load) => (callable[name] = load),
    HermesInternal: { hasPromise: () => true },
    TextEncoder,
    atob,
    btoa,
    nativePerformanceNow: () => performance.now(),
    nativeLoggingHook: (message, level) => level >= WARNING_LEVEL && phone.faults.push(message),
    nativeModuleProxy: all('reactNative'),
    expo: expoGlobal(all('expo')),
  });
  for (const name of NOT_IN_HERMES) vm.runInContext(`delete globalThis.${name}`, realm);
  bundleOf(phone.system).runInContext(realm);
  realm.RN$AppRegistry.runApplication('main', { rootTag: 1, initialProps: {}, fabric: true });
  return app;
}
