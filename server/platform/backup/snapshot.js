import { countOf } from '#core/text.js';
import { closeDatabase, isSqlite, openDatabase, sqliteFileIn } from '../database/open.js';
import { holdsIn } from '../files/removal.js';
import { LINK_SECRET } from '../http/links.js';
import { newerRelease } from './manifest.js';
import { copyFromPostgres } from './tables.js';

/** Opening migrates, so a backup from an earlier release is brought up to this one. */
export async function withDatabaseIn(dataDir, work) {
  const copy = await openDatabase({ dataDir }).catch((error) => {
    throw /migration directory is corrupt/.test(error.message) ? newerRelease() : error;
  });
  return work(copy).finally(() => closeDatabase(copy));
}

export async function describe(copy, fileCount) {
  const { count } = await copy('users').count({ count: '*' }).first();
  return `${countOf(count, 'account')} and ${countOf(fileCount, 'file')}`;
}

/**
 * Puts the database at one instant in `folder`. `bring(names)` adds the files that it lists, and resolves to
 * those that it could not. This resolves to `{ summary, missing }`.
 */
export const takeSnapshot = ({ db, files }, folder, bring) =>
  files.holding(async () => {
    if (!(await db('users').first('id')))
      throw new Error(
        'This installation has no accounts, so there is nothing to save. Check DATA_DIR and DATABASE_URL.',
      );
    // Unlike a copy of its pages, this leaves out what was deleted.
    if (isSqlite(db)) await db.raw('vacuum into ?', [sqliteFileIn(folder)]);
    return withDatabaseIn(folder, async (copy) => {
      if (!isSqlite(db)) await copyFromPostgres(db, copy);
      // These describe this disk and this moment.
      await holdsIn(copy).delete();
      await copy('looseFiles').delete();
      // With it, whoever finds an old backup could sign a link to the live server's export.
      await copy('state').where({ name: LINK_SECRET }).delete();
      const names = [...(await files.list(copy))];
      const missing = await bring(names);
      return { missing, summary: await describe(copy, names.length - missing.length) };
    });
  });
