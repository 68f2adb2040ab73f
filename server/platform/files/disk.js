import { createHash } from 'node:crypto';
import { closeSync, fsync, openSync, readSync } from 'node:fs';
import { chmod, readdir, statfs } from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';

export const PRIVATE_FILE = 0o600;
export const PRIVATE_FOLDER = 0o700;

export function unlessGone(error) {
  if (error.code !== 'ENOENT') throw error;
}

/** Some disks have no modes, and the server must still run on them. */
export const restrict = (file, mode) => chmod(file, mode).catch(() => {});

export async function flush(file, flags = 'r+') {
  const descriptor = openSync(file, flags);
  await promisify(fsync)(descriptor).finally(() => closeSync(descriptor));
}

// Windows cannot flush a folder.
export const flushFolder = (folder) => process.platform !== 'win32' && flush(folder, 'r');

// One buffer for every file: audio read whole would stay in the server's memory.
const chunk = Buffer.alloc(64 * 1024);

export function checksumOf(...files) {
  const hash = createHash('sha256');
  for (const file of files) {
    const descriptor = openSync(file);
    for (let size; (size = readSync(descriptor, chunk));) hash.update(chunk.subarray(0, size));
    closeSync(descriptor);
  }
  return hash.digest('hex');
}

export async function freeBytes(folder) {
  const { bavail, bsize } = await statfs(folder);
  return bavail * bsize;
}

/** The relative paths of the files in a folder, with `/` between their parts. */
export async function filesIn(folder) {
  const files = [];
  for (const entry of (await readdir(folder, { withFileTypes: true }).catch(unlessGone)) ?? []) {
    if (entry.isFile()) files.push(entry.name);
    else for (const inner of await filesIn(path.join(folder, entry.name))) files.push(`${entry.name}/${inner}`);
  }
  return files;
}
