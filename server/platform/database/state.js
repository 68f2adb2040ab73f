// Small facts about the whole installation, by name.
import { randomBytes } from 'node:crypto';
import { prepared } from './prepared.js';

const findState = prepared((db, { name }) => db('state').where({ name }).first());
const saveState = prepared((db, row) => db('state').insert(row).onConflict('name').merge());
const addState = prepared((db, row) => db('state').insert(row).onConflict('name').ignore());

export const readState = async (db, name) => (await findState(db, { name }))?.value;

export const writeState = (db, name, value) => saveState(db, { name, value });

/** A random value, made when it is first asked for. */
export async function readRandomState(db, name) {
  const known = await readState(db, name);
  if (known) return known;
  await addState(db, { name, value: randomBytes(32).toString('hex') });
  return readState(db, name);
}
