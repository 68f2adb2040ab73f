// Finishes what a kill left undone: at each start, and then hourly.
import { readdir, rm, stat } from 'node:fs/promises';
import path from 'node:path';
import { DAY_MS, HOUR_MS } from '#core/localTime.js';
import { logFailure } from '../../platform/http/errors.js';
import { incomingFolder, unlessGone } from '../../platform/files/folders.js';
import { MANY_LOOSE, removeLooseFiles } from '../../platform/files/looseFiles.js';

/** Newer files may be another process's uploads. */
async function clearIncoming(settings) {
  const folder = incomingFolder(settings);
  for (const name of (await readdir(folder).catch(unlessGone)) ?? []) {
    const found = await stat(path.join(folder, name)).catch(unlessGone);
    if (found?.mtimeMs < Date.now() - DAY_MS) await rm(path.join(folder, name), { recursive: true, force: true });
  }
}

export async function tidyMedia(app, signal) {
  await clearIncoming(app.settings);
  await removeLooseFiles(app.db, app.settings, signal);
}

/** Tidies in the background, so that the server's start never waits for it. */
export function keepMediaTidy(app) {
  const closing = new AbortController();
  let [running, timer] = [Promise.resolve(), null];
  function tidy() {
    running = running.then(() => tidyMedia(app, closing.signal)).catch((error) => logFailure('Tidying media', error));
  }
  app.db.on(MANY_LOOSE, tidy);
  app.addHook('onListen', async () => {
    tidy();
    timer = setInterval(tidy, HOUR_MS).unref();
  });
  app.addHook('preClose', async () => {
    clearInterval(timer);
    closing.abort();
    await running;
  });
}
