// An album is tens of thousands of small files, where a synchronous call costs a quarter of an asynchronous one.
import { constants, existsSync, linkSync, statSync } from 'node:fs';
import { copyFile, mkdir, mkdtemp, rm } from 'node:fs/promises';
import path from 'node:path';
import { filesIn, flush, flushFolder } from '../files/disk.js';

const FILES_AT_ONCE = 100;

async function forEachFile(names, work) {
  for (let at = 0; at < names.length; at += FILES_AT_ONCE)
    await Promise.all(names.slice(at, at + FILES_AT_ONCE).map(work));
}

export async function sizesIn(folder) {
  const sizes = {};
  for (const name of await filesIn(folder)) sizes[name] = statSync(path.join(folder, name)).size;
  return sizes;
}

const foldersOf = (root, names) => new Set(names.map((name) => path.dirname(path.join(root, name))));

/**
 * Gives `to` these files of `from`: as hard links, which take no space, where the disk allows.
 * Resolves to those that `from` lacks.
 */
export async function mirror(from, to, names) {
  const missing = [];
  for (const folder of foldersOf(to, names)) await mkdir(folder, { recursive: true });
  await forEachFile(names, async (name) => {
    const [source, target] = [path.join(from, name), path.join(to, name)];
    try {
      linkSync(source, target);
    } catch {
      if (!existsSync(source)) missing.push(name);
      // A restore that was cut short leaves some files whole, and may leave one in part.
      else if (statSync(target, { throwIfNoEntry: false })?.size !== statSync(source).size)
        await copyFile(source, target, constants.COPYFILE_FICLONE);
    }
  });
  return missing;
}

export async function flushAll(root, names) {
  await forEachFile(names, (name) => flush(path.join(root, name)));
  for (const folder of foldersOf(root, names)) await flushFolder(folder);
}

/** Runs `work(folder)` in a private folder inside `parent`, and removes it afterwards. */
export async function inScratchFolder(parent, work) {
  const folder = await mkdtemp(path.join(parent, '.backup-'));
  try {
    return await work(folder);
  } finally {
    await rm(folder, { recursive: true, force: true });
  }
}
