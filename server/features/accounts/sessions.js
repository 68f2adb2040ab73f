import { randomBytes } from 'node:crypto';
import { DAY_MS, toIso } from '#core/localTime.js';
import { ACCOUNT_DELETED } from '#core/sessions.js';
import { prepared } from '../../platform/database/prepared.js';
import { inTransaction } from '../../platform/database/transaction.js';
import { ApiError } from '../../platform/http/errors.js';
import { digest } from './secrets.js';

const SESSION_DAYS = 365;

export async function startSession(db, userId) {
  const token = randomBytes(32).toString('base64url');
  await inTransaction(db, (writing) =>
    writing('sessions').insert({
      tokenHash: digest(token),
      userId,
      expiresAt: toIso(Date.now() + SESSION_DAYS * DAY_MS),
    }),
  );
  return token;
}

const liveSession = prepared((db, { tokenHash, now }) =>
  db('sessions').where({ tokenHash }).where('expiresAt', '>', now).first('userId'),
);

const orphanedSession = prepared((db, { tokenHash }) => db('orphanedSessions').where({ tokenHash }).first());

export async function findSessionUser(db, token) {
  if (!token) return null;
  const tokenHash = digest(token);
  const session = await liveSession(db, { tokenHash, now: toIso(Date.now()) });
  if (session) return session.userId;
  if (await orphanedSession(db, { tokenHash })) throw new ApiError(401, ACCOUNT_DELETED, 'This account was deleted.');
  return null;
}

export const endHashedSession = (db, tokenHash) =>
  inTransaction(db, (writing) => writing('sessions').where({ tokenHash }).delete());

export const endSession = (db, token) => endHashedSession(db, digest(token));

/** Only its tokens' hashes stay, with nothing to say whose they were, so that its other phones can be told. */
export async function deleteUser(db, userId) {
  await db('orphanedSessions').insert(db('sessions').where({ userId }).select('tokenHash'));
  await db('users').where({ id: userId }).delete();
}

/** Ends every session but `keptToken`'s, and any sign-in that is half done. */
export async function endOtherSessions(db, userId, keptToken = '') {
  await db('signInCodes').where({ userId }).delete();
  await db('sessions')
    .where({ userId })
    .whereNot({ tokenHash: digest(keptToken) })
    .delete();
}
