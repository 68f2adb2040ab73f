import { fork } from 'node:child_process';
import { createHash, randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { closeSync, existsSync, openSync, readdirSync, readSync, statSync } from 'node:fs';
import path from 'node:path';
import { readState, writeState } from '../database/state.js';
import { collections } from './collections.js';

export const BUNDLED_CONTENT = path.join(import.meta.dirname, '../../../content');
const BY_EDITOR = 'editor';

const foundIn = (root) => collections.filter((collection) => existsSync(path.join(root, collection.path)));
/** Reads and checks the collections in a folder, or throws with every problem found. */
export async function readContent(root, wanted = foundIn(root)) {
  if (!wanted.length) {
    throw new Error(
      `No content was found in ${root}. It should hold any of: ${collections.map((each) => each.path).join(', ')}`,
    );
  }
  const { openFolder } = await import('./folder.js');
  const folder = openFolder(root);
  folder.reportMisnamed(collections.map((collection) => collection.path));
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

/** Each collection replaces the published one. Entries left out are retired, so records still find them. */
async function store(db, settings, readCollections, originOf) {
  for (const { collection, entries, folder } of readCollections)
    await collection.installFiles?.(entries, folder, settings, db);
  return db.transaction(async (transaction) => {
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

export const publishContent = async (db, settings, root) =>
  store(db, settings, await readContent(root), () => BY_EDITOR);

// One buffer for every file: the audio read whole would stay in the server's memory.
const chunk = Buffer.alloc(64 * 1024);

function hashFile(hash, file) {
  const descriptor = openSync(file);
  for (let size; (size = readSync(descriptor, chunk));) hash.update(chunk.subarray(0, size));
  closeSync(descriptor);
}

function fingerprint(collection) {
  const top = path.join(BUNDLED_CONTENT, collection.path);
  const files = statSync(top).isDirectory()
    ? readdirSync(top, { recursive: true }).map((name) => path.join(top, name))
    : [top];
  const hash = createHash('sha256');
  for (const file of files.sort()) if (statSync(file).isFile()) hashFile(hash, file);
  return hash.digest('hex');
}

/** The collections that differ from this release's, unless an editor has published their own. */
async function outdatedIn(db) {
  const outdated = [];
  for (const collection of foundIn(BUNDLED_CONTENT)) {
    const origin = await readState(db, `contentOrigin.${collection.name}`);
    if (origin !== BY_EDITOR && origin !== fingerprint(collection)) outdated.push(collection);
  }
  return outdated;
}

export async function installBundledContent(db, settings) {
  const outdated = await outdatedIn(db);
  if (outdated.length) await store(db, settings, await readContent(BUNDLED_CONTENT, outdated), fingerprint);
}

/** Installs in a process of its own: reading content takes about 60 MB, which a server would never give back. */
export async function installApart(db, settings) {
  if (!(await outdatedIn(db)).length) return;
  const installer = fork(new URL('installer.js', import.meta.url), { execArgv: [] });
  let answer = { failure: 'Its process stopped.' };
  installer.once('message', (message) => (answer = message)).send(settings);
  await once(installer, 'close');
  if (answer.failure) throw new Error(`The bundled content could not be installed. ${answer.failure}`);
}
