const STALLED_AFTER_MS = 60_000;

const stalled = () =>
  Object.assign(new Error('The upload stopped moving. Check your connection.'), { code: 'stalled' });

/**
 * Runs `work({ signal, onProgress })` for as long as it makes progress, however slowly. Gives `{ result, abort }`.
 * Once stalled or aborted, `result` rejects without waiting for the work to notice.
 */
export function startAttempt(work, showProgress) {
  const controller = new AbortController();
  const { signal } = controller;
  const abort = () => controller.abort();
  let [timer, isOver] = [null, false];

  function onProgress(fraction) {
    if (isOver) return;
    clearTimeout(timer);
    timer = setTimeout(abort, STALLED_AFTER_MS);
    showProgress?.(fraction);
  }

  const result = new Promise((resolve, reject) => {
    signal.addEventListener('abort', () => reject(stalled()));
    onProgress(0);
    work({ signal, onProgress }).then(resolve, reject);
  }).finally(() => {
    isOver = true;
    clearTimeout(timer);
  });
  return { result, abort };
}
