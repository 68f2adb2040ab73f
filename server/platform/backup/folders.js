// An album is tens of thousands of small files, where a synchronous call costs a quarter of an asynchronous one.
import { constants, existsSync, linkSync } from 'node:fs';
import { copyFile, mkdir } from 'node:fs/promises';
import path from 'node:path';
import pLimit from 'p-limit';
import { flush, flushFolder, PRIVATE_FOLDER } from '../files/disk.js';
import { scratchIn } from '../files/scratch.js';

const severalAtOnce = pLimit(100);

export const mediaIn = (folder) => path.join(folder, 'media');

/** Scratch folders among an operator's own files. */
export const unfinishedIn = (folder) => scratchIn(folder, '.parenting-backup-');

const foldersOf = (root, names) => new Set(names.map((name) => path.dirname(path.join(root, name))));

/** Gives `to` these files of `from` as hard links, which take no space. Resolves to those that it could not link. */
export async function linkFiles(from, to, names) {
  for (const folder of foldersOf(to, names)) await mkdir(folder, { recursive: true, mode: PRIVATE_FOLDER });
  return names.filter((name) => {
    try {
      return linkSync(path.join(from, name), path.join(to, name));
    } catch {
      return true;
    }
  });
}

/** Like `linkFiles`, but copies what it cannot link, after `beforeCopy(file)`. Resolves to those that `from` lacks. */
export async function mirror(from, to, names, beforeCopy) {
  const missing = [];
  for (const name of await linkFiles(from, to, names)) {
    const [source, target] = [path.join(from, name), path.join(to, name)];
    if (existsSync(source)) {
      await beforeCopy?.(source);
      await copyFile(source, target, constants.COPYFILE_FICLONE);
    } else {
      missing.push(name);
    }
  }
  return missing;
}

export async function flushAll(root, names) {
  await severalAtOnce.map(names, (name) => flush(path.join(root, name)));
  for (const folder of foldersOf(root, names)) await flushFolder(folder);
}
