import { randomBytes } from 'node:crypto';
import { existsSync, statSync } from 'node:fs';
import { copyFile } from 'node:fs/promises';
import path from 'node:path';
import { countOf } from '#core/text.js';
import { isSqlite, sqliteFileIn } from '../database/open.js';
import { writeState } from '../database/state.js';
import { filesIn } from '../files/disk.js';
import { pack, unpack } from './archive.js';
import { flushAll, mediaIn, mirror } from './folders.js';
import { damaged, verify, writeManifest } from './manifest.js';
import { describe, takeSnapshot, withDatabaseIn } from './snapshot.js';
import { copyToPostgres, copyToSqlite } from './tables.js';

export async function backup(installation, file) {
  const { files, settings } = installation;
  if (existsSync(file)) throw new Error(`${file} already exists. Choose a new name for the backup.`);
  if (!existsSync(path.dirname(file))) throw new Error(`There is no folder ${path.dirname(file)}.`);
  return files.withScratch(async (folder) => {
    const bring = (names) => mirror(settings.mediaDir, mediaIn(folder), names);
    const { missing, summary } = await takeSnapshot(installation, folder, bring);
    await writeManifest(folder);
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

/** `backup` is a tar file, or a daily backup's folder, which is left as it is. */
export async function restore({ db, files, settings: { mediaDir } }, backup) {
  await refuseIfInUse(db);
  if (!existsSync(backup)) throw new Error(`There is no file or folder at ${backup}.`);
  return files.withScratch(async (scratch) => {
    const folder = statSync(backup).isDirectory() ? backup : scratch;
    if (folder === scratch) unpack(backup, scratch);
    await verify(folder, backup);
    if (folder !== scratch) await copyFile(sqliteFileIn(folder), sqliteFileIn(scratch));
    return withDatabaseIn(scratch, async (copy) => {
      const [{ quick_check: verdict }] = await copy.raw('pragma quick_check(1)');
      if (verdict !== 'ok') throw damaged(backup);
      // Phones may hold cursors from after the backup. A new epoch makes them all fetch afresh.
      await writeState(copy, 'epoch', randomBytes(6).toString('hex'));
      // Files first: if this is cut short there are no records yet, and it can be run again.
      const names = await filesIn(mediaIn(folder));
      await mirror(mediaIn(folder), mediaDir, names);
      await flushAll(mediaDir, names);
      await (isSqlite(db) ? copyToSqlite : copyToPostgres)(copy, db, refuseIfInUse);
      return `Restored ${await describe(copy, names.length)}.`;
    }).catch((error) => {
      throw /^SQLITE_(CORRUPT|NOTADB)/.test(error.code) ? damaged(backup) : error;
    });
  });
}
