import { randomUUID } from 'node:crypto';
import { isLoopback } from '#core/serverAddress.js';
import { inTransaction } from '../../platform/database/transaction.js';
import { ApiError } from '../../platform/http/errors.js';
import { lookUpInvite } from '../families/invites.js';
import { joinFamily } from '../families/queries.js';
import { insertUser, newSecrets } from './users.js';

// A proxy that the operator forgot to name still brings strangers.
const PROXY_HEADERS = ['x-forwarded-for', 'x-real-ip', 'forwarded'];

function isByInvitation({ server: { settings }, headers }) {
  const isProxied = Boolean(settings.trustedProxies) || PROXY_HEADERS.some((name) => headers[name]);
  return settings.allowSignUp === undefined && (isProxied || !isLoopback(settings.host));
}

const hasAccounts = async (db) => Boolean(await db('users').first('id'));

/** Unless the operator says otherwise, a server that others can reach gives only its first account to anyone. */
export const needsInvite = async (request) => isByInvitation(request) && hasAccounts(request.server.db);

const inviteNeeded = () =>
  new ApiError(403, 'invite_needed', 'A new account here needs an invite code. Ask your family’s owner.', 'code');

async function signUpAlone(request, form) {
  const secrets = await newSecrets(form);
  return inTransaction(request.server.db, async (db) => {
    if (isByInvitation(request)) {
      // Any one row serves as the lock that keeps two people from both being first.
      await db('state').where({ name: 'epoch' }).forUpdate();
      if (await hasAccounts(db)) throw inviteNeeded();
    }
    return insertUser(db, form, secrets);
  });
}

/** The account and its membership are made together, so a code never yields an account that the owner cannot see. */
async function signUpInvited(request, form) {
  const family = await lookUpInvite(request, form.code);
  const [userId, secrets] = [randomUUID(), await newSecrets(form)];
  await joinFamily(request.server, family, userId, (db) => insertUser(db, { ...form, id: userId }, secrets));
  return { userId, recoveryCode: secrets.recoveryCode };
}

export const signUp = (request, form) => (form.code ? signUpInvited : signUpAlone)(request, form);
