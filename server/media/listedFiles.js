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

/** `path` is a file's, or a whole family's folder. */
export async function isListed(db, path) {
  const [folder, name] = path.split('/');
  if (folder === LIBRARY) return (await publishedAudio(db)).includes(path);
  if (!name) return Boolean(await db('families').where({ id: folder }).first('id'));
  return (await db('media').where({ id: idOfKey(name) })).flatMap(pathsOf).includes(path);
}
