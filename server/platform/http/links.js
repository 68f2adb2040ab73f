// A browser's video player and its downloads cannot send a header, so they get a short-lived link to one path.
// The link only says who is asking: the guard still checks their membership on every request.
import { createHmac, timingSafeEqual } from 'node:crypto';
import { MINUTE_MS } from '#core/localTime.js';
import { readRandomState } from '../database/state.js';

export const LINK_SECRET = 'linkSecret';
const LINK_MINUTES = 15;

async function passFor(db, path, userId, expiry) {
  const signature = createHmac('sha256', await readRandomState(db, LINK_SECRET)).update(`${path} ${userId} ${expiry}`);
  return `${userId}.${expiry}.${signature.digest('hex')}`;
}

export const linkTo = async (db, path, userId) =>
  `${path}?pass=${await passFor(db, path, userId, Date.now() + LINK_MINUTES * MINUTE_MS)}`;

/** The user whom the request's link was made for, if it has a live one. */
async function holderOfLink({ server, url, query }) {
  const [pass, userId, expiry] = /^([\da-f-]{36})\.(\d{13})\.[\da-f]{64}$/.exec(query.pass) ?? [];
  if (!pass || Number(expiry) < Date.now()) return null;
  const expected = await passFor(server.db, url.split('?')[0], userId, expiry);
  return timingSafeEqual(Buffer.from(pass), Buffer.from(expected)) ? userId : null;
}

/** The same route options, also for the holder of a link. */
export const orByLink = (options) => ({
  ...options,
  config: { access: { ...options.config.access, identify: holderOfLink } },
});
