import { maybeCompleteAuthSession } from 'expo-web-browser';

const SETTLED_MS = 2000;

/** Code that only later screens share is fetched with the first of them. scripts/build-web.js names it in the page. */
function loadSharedCodeOnDemand() {
  const shared = document.querySelector('meta[name="shared-code"]')?.content;
  const load = globalThis.__loadBundleAsync;
  if (shared) globalThis.__loadBundleAsync = (path) => Promise.all([load(shared), load(path)]);
}

export function startPlatform(showApp) {
  // The sign-in popup only hands its code back, and is then closed.
  if (maybeCompleteAuthSession().type === 'success') return;
  loadSharedCodeOnDemand();
  showApp();
  // The worker keeps the app's files for opening offline. It waits, so as not to slow the start.
  if (!__DEV__) setTimeout(() => navigator.serviceWorker?.register('/service-worker.js').catch(() => {}), SETTLED_MS);
}
