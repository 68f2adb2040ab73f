import { rename, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { create, extract } from 'tar';
import { filesIn, flush, flushFolder, PRIVATE_FILE } from '../files/disk.js';
import { unfinishedIn } from './folders.js';
import { damaged } from './manifest.js';

// Each name is stored as a file, even where an operator has made two of them hard links to one.
const NO_LINKS = { get() {}, set() {} };

/** `file` appears only once it is whole. */
export async function pack(folder, file) {
  const beside = unfinishedIn(path.dirname(file));
  await beside.clearAbandoned();
  await beside.use(async (scratch) => {
    const unfinished = path.join(scratch, 'backup');
    await writeFile(unfinished, '', { mode: PRIVATE_FILE });
    // Photos and videos do not shrink, so trying harder would only cost time.
    const gzip = file.endsWith('gz') && { level: 1 };
    const options = { file: unfinished, cwd: folder, gzip, linkCache: NO_LINKS, portable: true, strict: true };
    // Far quicker than its asynchronous form, and the command has nothing else to do.
    create({ ...options, sync: true }, await filesIn(folder));
    await flush(unfinished);
    await rename(unfinished, file);
    await flushFolder(path.dirname(file));
  });
}

export function unpack(file, folder) {
  const filter = (name, { type }) => type === 'File';
  try {
    extract({ file, cwd: folder, filter, strict: true, preserveOwner: false, noMtime: true, sync: true });
  } catch (error) {
    // The disk's own errors, such as being full, say more than "damaged".
    throw error.syscall ? error : damaged(file);
  }
}
