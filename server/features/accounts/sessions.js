import { randomBytes } from 'node:crypto';
import { DAY_MS, toIso } from '#core/localTime.js';
import { prepared } from '../../platform/database/prepared.js';
import { inTransaction } from '../../platform/database/transaction.js';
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

export async function findSessionUser(db, token) {
  const session = token && (await liveSession(db, { tokenHash: digest(token), now: toIso(Date.now()) }));
  return session ? session.userId : null;
}

export const endSession = (db, token) =>
  inTransaction(db, (writing) =>
    writing('sessions')
      .where({ tokenHash: digest(token) })
      .delete(),
  );

/** Ends every session but `keptToken`'s, and any sign-in that is half done. */
export async function endOtherSessions(db, userId, keptToken = '') {
  await db('signInCodes').where({ userId }).delete();
  await db('sessions')
    .where({ userId })
    .whereNot({ tokenHash: digest(keptToken) })
    .delete();
}
