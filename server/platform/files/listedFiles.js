// Which files the database says it has.
import { idOfKey } from '#core/media.js';
import { LIBRARY, pathsOf } from './folders.js';

/** The audio of the tracks that `filter` picks. */
export async function audioPaths(db, filter = {}) {
  const bodies = await db('content')
    .where({ collection: 'tracks', ...filter })
    .pluck('body');
  return bodies.map((body) => `${LIBRARY}/${JSON.parse(body).audioKey}`);
}

const publishedAudio = (db) => audioPaths(db, { retired: false });

/** Whether the database lists each file of this folder. Others, such as recipes' pictures, are named elsewhere. */
export const isListedFolder = (name) => name === LIBRARY || /^[\da-f-]{36}$/.test(name);

export async function listedFiles(db) {
  const media = await db('media').select('familyId', 'key', 'thumbKey');
  return [...new Set([...media.flatMap(pathsOf), ...(await publishedAudio(db))])];
}

/** Those of `paths` that the database lists. Each is a file's, or a whole family's folder. */
export async function listedAmong(db, paths) {
  const parts = paths.map((path) => path.split('/'));
  const folders = parts.flatMap(([folder, name]) => (name ? [] : folder));
  const ids = parts.flatMap(([, name]) => (name ? idOfKey(name) : []));
  const listed = new Set([
    ...(await db('media').whereIn('id', ids).select('familyId', 'key', 'thumbKey')).flatMap(pathsOf),
    ...(folders.length ? await db('families').whereIn('id', folders).pluck('id') : []),
    ...(parts.some(([folder]) => folder === LIBRARY) ? await publishedAudio(db) : []),
  ]);
  return paths.filter((path) => listed.has(path));
}
