// Folders for work in progress. Each is named after its process, so that those of a killed one can be told.
import { mkdir, mkdtemp, readdir, rm, stat } from 'node:fs/promises';
import { hostname } from 'node:os';
import path from 'node:path';
import { DAY_MS } from '#core/localTime.js';
import { PRIVATE_FOLDER, unlessGone } from './disk.js';

const remove = (folder) => rm(folder, { recursive: true, force: true });

function hasLostItsProcess(name) {
  const [, pid, host] = /^(\d+)@(.+)-\w{6}$/.exec(name) ?? [];
  try {
    // Signal 0 only asks whether the process exists.
    return host === hostname() && !process.kill(Number(pid), 0);
  } catch (error) {
    return error.code === 'ESRCH';
  }
}

/** The scratch folders in `parent`, whose names start with `prefix`. */
export const scratchIn = (parent, prefix = '') => ({
  /** Runs `work(folder)` in a new private folder, and removes it afterwards. */
  async use(work) {
    await mkdir(parent, { recursive: true, mode: PRIVATE_FOLDER });
    const folder = await mkdtemp(path.join(parent, `${prefix}${process.pid}@${hostname()}-`));
    try {
      return await work(folder);
    } finally {
      await remove(folder);
    }
  },

  /** Another machine's process cannot be asked, so its folders get a day. */
  async clearAbandoned() {
    const names = (await readdir(parent).catch(unlessGone)) ?? [];
    for (const name of names.filter((each) => each.startsWith(prefix))) {
      const folder = path.join(parent, name);
      const isOld = (await stat(folder).catch(unlessGone))?.mtimeMs < Date.now() - DAY_MS;
      if (isOld || hasLostItsProcess(name.slice(prefix.length))) await remove(folder);
    }
  },
});
