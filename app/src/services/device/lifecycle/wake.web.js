export function onWake(listener) {
  const listening = new AbortController();
  window.addEventListener('online', () => listener(), listening);
  document.addEventListener('visibilitychange', () => document.hidden || listener(), listening);
  return () => listening.abort();
}
