// Finishes what a kill or an earlier release left undone: at each start, and then hourly.
import { readdir, rm, stat } from 'node:fs/promises';
import path from 'node:path';
import { DAY_MS, HOUR_MS } from '#core/localTime.js';
import { RuleError } from '#core/RuleError.js';
import { logFailure } from '../http/errors.js';
import { familyFolder, incomingFolder, unlessGone } from './folders.js';
import { MANY_LOOSE, removeLooseFiles } from './looseFiles.js';
import { eraseVideoTags } from './videoTags/index.js';

/** Newer files may be another process's uploads. */
async function clearIncoming(settings) {
  const folder = incomingFolder(settings);
  for (const name of (await readdir(folder).catch(unlessGone)) ?? []) {
    const found = await stat(path.join(folder, name)).catch(unlessGone);
    if (found?.mtimeMs < Date.now() - DAY_MS) await rm(path.join(folder, name), { recursive: true, force: true });
  }
}

async function eraseOldVideosTags({ db, settings }, signal) {
  for (const { id, familyId, key } of await db('taggedVideos').join('media', 'media.id', 'mediaId')) {
    if (signal?.aborted) return;
    try {
      await eraseVideoTags(path.join(familyFolder(settings, familyId), key), path.extname(key).slice(1));
    } catch (error) {
      // A file that cannot be opened now, as under a wrong DATA_DIR, is tried again.
      if (!(error instanceof RuleError)) continue;
      console.error(`The tags of ${familyId}/${key} could not be removed. It may hold its location.`);
    }
    await db('taggedVideos').where({ mediaId: id }).delete();
  }
}

export async function tidyMedia(app, signal) {
  await clearIncoming(app.settings);
  await eraseOldVideosTags(app, signal);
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
