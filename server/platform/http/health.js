import { readState } from '../database/state.js';
import { unavailable } from './errors.js';

const LONGEST_WAIT_MS = 3000;

export const checkHealth = (db) =>
  new Promise((resolve, reject) => {
    const fail = () => reject(unavailable());
    const timer = setTimeout(fail, LONGEST_WAIT_MS);
    readState(db, 'epoch')
      .then(() => resolve({ ok: true }), fail)
      .finally(() => clearTimeout(timer));
  });
