import pLimit from 'p-limit';
import { HOUR_MS } from '#core/localTime.js';
import { logFailure } from './http/errors.js';

const GATHERING_MS = 1000;

/**
 * Work that no reply waits for, and that finishes what a kill left undone. Each job is `job(app, signal)`.
 * They run in order: once the server listens, every hour, and shortly after `soon()`.
 */
export function createUpkeep(app, jobs) {
  const oneAtATime = pLimit(1);
  const closing = new AbortController();
  let hourly, requested;

  async function runJobs() {
    requested = clearTimeout(requested);
    for (const job of jobs) {
      if (!closing.signal.aborted) await job(app, closing.signal).catch((error) => logFailure('Upkeep', error));
    }
  }
  const run = () => oneAtATime(runJobs);

  app.addHook('onListen', async () => {
    run();
    hourly = setInterval(run, HOUR_MS).unref();
  });
  app.addHook('preClose', async () => {
    clearInterval(hourly);
    closing.abort();
    await run();
  });

  return { run, soon: () => void (requested ??= setTimeout(run, GATHERING_MS).unref()) };
}
