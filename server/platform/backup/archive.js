// A backup is a tar file of a SQLite data folder, whichever engine it came from, and a list of its files.
import { existsSync } from 'node:fs';
import { readFile, rename, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { isDeepStrictEqual } from 'node:util';
import { create, extract } from 'tar';
import { flush, flushFolder } from '../files/disk.js';
import { inScratchFolder, sizesIn } from './files.js';

const FORMAT = 1;
const MANIFEST = 'manifest.json';
// Each name is stored as a file, even where an operator has made two of them hard links to one.
const NO_LINKS = { get() {}, set() {} };

export const newerRelease = () => new Error('This backup was made by a newer release. Upgrade, then restore it.');
export const damaged = (file) => new Error(`${file} is not a complete backup. Nothing was restored.`);

/** `file` appears only once it is whole. */
export async function pack(folder, file) {
  const sizes = await sizesIn(folder);
  await writeFile(path.join(folder, MANIFEST), JSON.stringify({ format: FORMAT, sizes }));
  await inScratchFolder(path.dirname(file), async (beside) => {
    const unfinished = path.join(beside, 'backup');
    await writeFile(unfinished, '', { mode: 0o600 });
    // Photos and videos do not shrink, so trying harder would only cost time.
    const gzip = file.endsWith('gz') && { level: 1 };
    const options = { file: unfinished, cwd: folder, gzip, linkCache: NO_LINKS, portable: true, strict: true };
    // Far quicker than its asynchronous form, and the command has nothing else to do.
    create({ ...options, sync: true }, [MANIFEST, ...Object.keys(sizes)]);
    await flush(unfinished);
    await rename(unfinished, file);
    await flushFolder(path.dirname(file));
  });
}

/** Unpacks into an empty folder, or throws if anything is missing. */
export async function unpack(file, folder) {
  if (!existsSync(file)) throw new Error(`There is no file at ${file}.`);
  const filter = (name, { type }) => type === 'File';
  try {
    extract({ file, cwd: folder, filter, strict: true, preserveOwner: false, noMtime: true, sync: true });
  } catch (error) {
    // The disk's own errors, such as being full, say more than "damaged".
    throw error.syscall ? error : damaged(file);
  }
  const { format, sizes } = await readFile(path.join(folder, MANIFEST), 'utf8')
    .then(JSON.parse)
    .catch(() => ({}));
  if (format > FORMAT) throw newerRelease();
  const found = await sizesIn(folder);
  delete found[MANIFEST];
  if (!isDeepStrictEqual(found, sizes)) throw damaged(file);
}
