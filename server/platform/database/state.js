// Small facts about the whole installation, by name.
import { prepared } from './prepared.js';

const findState = prepared((db, { name }) => db('state').where({ name }).first());
const saveState = prepared((db, row) => db('state').insert(row).onConflict('name').merge());

export const readState = async (db, name) => (await findState(db, { name }))?.value;

export const writeState = (db, name, value) => saveState(db, { name, value });
