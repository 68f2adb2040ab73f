import { idOfKey } from '#core/media.js';

/** The names of an item's file and thumbnail in the file store. */
export const filesOf = ({ familyId, key, thumbKey }) => [`${familyId}/${key}`, `${familyId}/${thumbKey}`];

/** A name in `among` may also be a whole family's folder. */
export async function listFiles(db, among) {
  const items = db('media').select('familyId', 'key', 'thumbKey');
  if (!among) return (await items).flatMap(filesOf);
  const ids = among.map((name) => idOfKey(name.split('/').at(-1)));
  return [
    ...(await items.whereIn('id', ids)).flatMap(filesOf),
    ...(await db('families').whereIn('id', ids).pluck('id')),
  ];
}
