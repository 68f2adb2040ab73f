// Small facts about the whole installation, by name.
import { prepared } from './prepared.js';

const findState = prepared((db, { name }) => db('state').where({ name }).first());

export const readState = async (db, name) => (await findState(db, { name }))?.value;

export const writeState = (db, name, value) => db('state').insert({ name, value }).onConflict('name').merge();
