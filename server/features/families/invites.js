import { LIMITS } from '#core/limits.js';
import { DAY_MS, toIso } from '#core/localTime.js';
import { ApiError } from '../../platform/http/errors.js';
import { createThrottle } from '../../platform/http/throttle.js';
import { readableCode } from '../accounts/secrets.js';

export async function newInvite(db) {
  const inviteCode = readableCode(LIMITS.inviteCodeLength);
  if (await db('families').where({ inviteCode }).first('id')) return newInvite(db);
  return { inviteCode, inviteExpiresAt: toIso(Date.now() + LIMITS.inviteDays * DAY_MS), inviteReplacedAt: null };
}

export async function familyInviting(db, code) {
  const family = await db('families').where({ inviteCode: code }).first();
  if (!family)
    throw new ApiError(
      404,
      'invite_unknown',
      'That invite code is not valid. Check it with the family’s owner.',
      'code',
    );
  if (family.inviteExpiresAt <= toIso(Date.now()))
    throw new ApiError(
      410,
      'invite_expired',
      'That invite code has expired. Ask the family’s owner for a new one.',
      'code',
    );
  return family;
}

// Every route of a server that takes a code shares its counts of wrong guesses.
const throttles = new WeakMap();

// A guesser needs no account, and with IPv6 has endless addresses.
const createThrottles = () => ({
  fromAddress: createThrottle({ what: 'wrong invite codes from this address', times: 50, minutes: 15 }),
  anywhere: createThrottle({ what: 'wrong invite codes on this server', times: 1000, minutes: 15 }),
});

/** `familyInviting`, for a code that came in a request. */
export function lookUpInvite({ server: { db }, ip }, code) {
  if (!throttles.has(db)) throttles.set(db, createThrottles());
  const { fromAddress, anywhere } = throttles.get(db);
  return fromAddress.guard(ip, () => anywhere.guard('all', () => familyInviting(db, code)));
}
