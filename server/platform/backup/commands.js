import { randomBytes } from 'node:crypto';
import { existsSync } from 'node:fs';
import path from 'node:path';
import { countOf } from '#core/text.js';
import { isSqlite, openDatabase } from '../database/open.js';
import { writeState } from '../database/state.js';
import { filesIn } from '../files/disk.js';
import { holdsIn } from '../files/removal.js';
import { damaged, newerRelease, pack, unpack } from './archive.js';
import { flushAll, inScratchFolder, mirror } from './files.js';
import { copyFromPostgres, copyToPostgres, copyToSqlite } from './tables.js';

const mediaIn = (folder) => path.join(folder, 'media');
const databaseIn = (folder) => path.join(folder, 'parenting.sqlite');

/** Opening migrates, so a backup from an earlier release is brought up to this one. */
async function withDatabaseIn(dataDir, work) {
  const copy = await openDatabase({ dataDir }).catch((error) => {
    throw /migration directory is corrupt/.test(error.message) ? newerRelease() : error;
  });
  try {
    return await work(copy);
  } finally {
    await copy.destroy();
  }
}

async function describe(copy, fileCount) {
  const { count } = await copy('users').count({ count: '*' }).first();
  return `${countOf(count, 'account')} and ${countOf(fileCount, 'file')}`;
}

/** Puts the database at one instant in `folder`, with the files that it lists. */
async function gather({ db, files, settings }, folder) {
  // Unlike a copy of its pages, this leaves out what was deleted.
  if (isSqlite(db)) await db.raw('vacuum into ?', [databaseIn(folder)]);
  return withDatabaseIn(folder, async (copy) => {
    if (!isSqlite(db)) await copyFromPostgres(db, copy);
    // These describe this disk and this moment.
    await holdsIn(copy).delete();
    await copy('looseFiles').delete();
    const names = [...(await files.list(copy))];
    const missing = await mirror(settings.mediaDir, mediaIn(folder), names);
    return { missing, summary: await describe(copy, names.length - missing.length) };
  });
}

export async function backup(installation, file) {
  const { files, settings } = installation;
  if (existsSync(file)) throw new Error(`${file} already exists. Choose a new name for the backup.`);
  if (!existsSync(path.dirname(file))) throw new Error(`There is no folder ${path.dirname(file)}.`);
  return inScratchFolder(settings.dataDir, async (folder) => {
    const { missing, summary } = await files.holding(() => gather(installation, folder));
    await pack(folder, file);
    await files.tidy();
    if (!missing.length) return `Saved ${summary} to ${file}`;
    // What is left is worth saving, but must not pass for a whole backup.
    throw new Error(
      `Saved ${summary} to ${file}, but ${settings.mediaDir} lacks ${countOf(missing.length, 'file')} that the database lists, such as ${missing[0]}. Check DATA_DIR.`,
    );
  });
}

async function refuseIfInUse(db) {
  if (await db('users').first('id')) {
    throw new Error('This installation already has accounts. Restore into an empty DATA_DIR and database.');
  }
}

export async function restore({ db, settings: { dataDir, mediaDir } }, file) {
  await refuseIfInUse(db);
  return inScratchFolder(dataDir, async (folder) => {
    await unpack(file, folder);
    return withDatabaseIn(folder, async (copy) => {
      const [{ quick_check: verdict }] = await copy.raw('pragma quick_check(1)');
      if (verdict !== 'ok') throw damaged(file);
      // Phones may hold cursors from after the backup. A new epoch makes them all fetch afresh.
      await writeState(copy, 'epoch', randomBytes(6).toString('hex'));
      // Files first: if this is cut short there are no records yet, and it can be run again.
      const names = await filesIn(mediaIn(folder));
      await mirror(mediaIn(folder), mediaDir, names);
      await flushAll(mediaDir, names);
      await (isSqlite(db) ? copyToSqlite : copyToPostgres)(copy, db, refuseIfInUse);
      return `Restored ${await describe(copy, names.length)}.`;
    }).catch((error) => {
      throw /^SQLITE_(CORRUPT|NOTADB)/.test(error.code) ? damaged(file) : error;
    });
  });
}
