// A stored file's path is relative to the media folder: `<familyId>/<key>`, or `library/<audioKey>`.
import { randomUUID } from 'node:crypto';
import { mkdir, open, rename } from 'node:fs/promises';
import path from 'node:path';

export const LIBRARY = 'library';

export const familyFolder = (settings, familyId) => path.join(settings.mediaDir, familyId);

export const pathsOf = ({ familyId, key, thumbKey }) => [`${familyId}/${key}`, `${familyId}/${thumbKey}`];

/** Holds files on their way in or out. Whatever stays there for a day is cleared. */
export const incomingFolder = (settings) => path.join(settings.dataDir, 'incoming');

export async function temporaryName(settings) {
  await mkdir(incomingFolder(settings), { recursive: true });
  return path.join(incomingFolder(settings), randomUUID());
}

export function unlessGone(error) {
  if (error.code !== 'ENOENT') throw error;
}

export async function flushFolder(folder) {
  // Windows cannot flush a folder.
  if (process.platform === 'win32') return;
  const handle = await open(folder);
  await handle.sync().finally(() => handle.close());
}

/** `moves` is a list of `[temporary file, name]`. */
export async function moveInto(folder, moves) {
  await mkdir(folder, { recursive: true });
  for (const [from, name] of moves) await rename(from, path.join(folder, name));
  await flushFolder(folder);
}
