import { randomBytes } from 'node:crypto';
import { existsSync, readdirSync, statSync } from 'node:fs';
import path from 'node:path';
import { DAY_MS } from '#core/localTime.js';
import { readState, writeState } from '../database/state.js';
import { inTransaction } from '../database/transaction.js';
import { checksumOf } from '../files/disk.js';
import { publishedFiles } from './store.js';

export const BUNDLED_CONTENT = path.join(import.meta.dirname, '../../../content');
const BY_EDITOR = 'editor';

const collectionsOf = ({ features }) => features.flatMap(({ collection }) => collection ?? []);
const foundIn = (app, root) => collectionsOf(app).filter((collection) => existsSync(path.join(root, collection.path)));

/** Reads and checks the collections in a folder, or throws with every problem found. */
export async function readContent(app, root, wanted = foundIn(app, root)) {
  const places = collectionsOf(app).map((collection) => collection.path);
  if (!wanted.length) {
    throw new Error(`No content was found in ${root}. It should hold any of: ${places.join(', ')}`);
  }
  const { openFolder } = await import('./folder.js');
  const folder = openFolder(root);
  folder.reportMisnamed(places);
  const entries = {};
  for (const { name, path: place, read } of wanted) {
    const problemsBefore = folder.problems.length;
    entries[name] = await read(folder, entries);
    if (!entries[name]?.length && folder.problems.length === problemsBefore)
      folder.report(place, 'there are no entries.');
  }
  if (folder.problems.length) throw new Error(folder.problems.join('\n'));
  return wanted.map((collection) => ({ collection, entries: entries[collection.name], folder }));
}

/** Whichever files, old or new, are not published a day later are removed. */
async function storeFiles({ db, features, files }, { collection, entries, folder }) {
  const arriving = entries.flatMap((entry) => Object.entries(collection.filesOf(entry)));
  await files.removeUnlessListed([...(await publishedFiles(db, features)), ...arriving.map(([name]) => name)], DAY_MS);
  for (const [name, read] of arriving) await files.put(name, await read(folder));
}

/** Each collection replaces the published one. Entries left out are retired, so records still find them. */
async function store(app, readCollections, originOf) {
  for (const each of readCollections) if (each.collection.filesOf) await storeFiles(app, each);
  return inTransaction(app.db, async (transaction) => {
    await writeState(transaction, 'contentRevision', randomBytes(6).toString('hex'));
    const outcome = [];
    for (const { collection, entries } of readCollections) {
      const { name } = collection;
      const retired = await transaction('content')
        .where({ collection: name, retired: false })
        .whereNotIn(
          'id',
          entries.map(({ id }) => id),
        )
        .update({ retired: true });
      for (const [position, entry] of entries.entries()) {
        const row = { collection: name, id: entry.id, position, body: JSON.stringify(entry), retired: false };
        await transaction('content').insert(row).onConflict(['collection', 'id']).merge();
      }
      await writeState(transaction, `contentOrigin.${name}`, originOf(collection));
      outcome.push({ name, published: entries.length, retired });
    }
    return outcome;
  });
}

export const publishContent = async (app, root) => store(app, await readContent(app, root), () => BY_EDITOR);

function fingerprint(collection) {
  const top = path.join(BUNDLED_CONTENT, collection.path);
  const files = statSync(top).isDirectory()
    ? readdirSync(top, { recursive: true }).map((name) => path.join(top, name))
    : [top];
  return checksumOf(...files.sort().filter((file) => statSync(file).isFile()));
}

/** Publishes the collections that differ from this release's, unless an editor has published their own. */
export async function installBundledContent(app) {
  const outdated = [];
  for (const collection of foundIn(app, BUNDLED_CONTENT)) {
    const origin = await readState(app.db, `contentOrigin.${collection.name}`);
    if (origin !== BY_EDITOR && origin !== fingerprint(collection)) outdated.push(collection);
  }
  if (outdated.length) await store(app, await readContent(app, BUNDLED_CONTENT, outdated), fingerprint);
}
