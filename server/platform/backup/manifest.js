// A backup is a SQLite data folder, whichever engine it came from, with a manifest of its files.
// Format 1 lists their sizes, and format 2 also their SHA-256 checksums.
import { statSync } from 'node:fs';
import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { checksumOf, filesIn } from '../files/disk.js';

const FORMAT = 2;
const MANIFEST = 'manifest.json';

export const newerRelease = () => new Error('This backup was made by a newer release. Upgrade, then restore it.');
export const damaged = (backup, name) =>
  new Error(
    `${backup} is not a complete backup${name ? `: ${name} is damaged or missing` : ''}. Nothing was restored.`,
  );

export const readManifest = (folder) =>
  readFile(path.join(folder, MANIFEST), 'utf8')
    .then(JSON.parse)
    .catch(() => ({}));

/** A stored file never changes, so its checksum in an `earlier` manifest saves reading it again. */
export async function writeManifest(folder, { earlier = {}, installationId } = {}) {
  const manifest = { format: FORMAT, installationId, sizes: {}, checksums: {} };
  for (const name of await filesIn(folder)) {
    const { size } = statSync(path.join(folder, name));
    const isKnown = name.startsWith('media/') && earlier.sizes?.[name] === size;
    manifest.sizes[name] = size;
    manifest.checksums[name] = isKnown ? earlier.checksums[name] : checksumOf(path.join(folder, name));
  }
  await writeFile(path.join(folder, MANIFEST), JSON.stringify(manifest));
}

/** Throws unless `folder` holds what its manifest lists. `backup` names it in the error. */
export async function verify(folder, backup) {
  const { format, sizes, checksums } = await readManifest(folder);
  if (format > FORMAT) throw newerRelease();
  if (!sizes) throw damaged(backup);
  for (const name of Object.keys(sizes)) {
    const file = path.join(folder, name);
    const hasItsSize = statSync(file, { throwIfNoEntry: false })?.size === sizes[name];
    if (!hasItsSize || (format !== 1 && checksumOf(file) !== checksums?.[name])) throw damaged(backup, name);
  }
}
