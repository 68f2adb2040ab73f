// A browser's video player cannot send a header, so it gets a short-lived link to one file.
// The link only says who is asking: the guard still checks their membership on every request.
import { createHmac, randomBytes, timingSafeEqual } from 'node:crypto';
import { MINUTE_MS } from '#core/localTime.js';
import { readState } from '../../platform/database/state.js';
import { inTransaction } from '../../platform/database/transaction.js';

const SECRET_NAME = 'mediaLinkSecret';
const LINK_MINUTES = 15;

async function readSecret(db) {
  const secret = await readState(db, SECRET_NAME);
  if (secret) return secret;
  const value = randomBytes(32).toString('hex');
  await inTransaction(db, (writing) =>
    writing('state').insert({ name: SECRET_NAME, value }).onConflict('name').ignore(),
  );
  return readState(db, SECRET_NAME);
}

async function passFor(db, key, userId, expiry) {
  const signature = createHmac('sha256', await readSecret(db)).update(`${key} ${userId} ${expiry}`);
  return `${userId}.${expiry}.${signature.digest('hex')}`;
}

export const linkTo = async (db, key, userId) =>
  `/media/${key}?pass=${await passFor(db, key, userId, Date.now() + LINK_MINUTES * MINUTE_MS)}`;

/** The user whom the request's link was made for, if it has a live one. */
export async function holderOfLink({ server, params, query }) {
  const [pass, userId, expiry] = /^([\da-f-]{36})\.(\d{13})\.[\da-f]{64}$/.exec(query.pass) ?? [];
  if (!pass || Number(expiry) < Date.now()) return null;
  const expected = await passFor(server.db, params.key, userId, expiry);
  return timingSafeEqual(Buffer.from(pass), Buffer.from(expected)) ? userId : null;
}
