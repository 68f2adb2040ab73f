import { toIso } from '#core/localTime.js';
import { inTransaction } from '../../platform/database/transaction.js';
import { ApiError } from '../../platform/http/errors.js';
import { digest } from './secrets.js';
import { startSession } from './sessions.js';

const CLIENT_ID = 'parenting-app';
const WEB_RETURN = '/app/signed-in';
// Long enough to write down the recovery code that is shown on the way.
const CODE_LIFETIME_SECONDS = 15 * 60;

const modelOn = (db, client) => ({
  getClient: async (id) => id === CLIENT_ID && client,
  async saveAuthorizationCode(code, _, user) {
    const { authorizationCode, redirectUri, codeChallenge, expiresAt } = code;
    await inTransaction(db, async (writing) => {
      await writing('signInCodes').where('expiresAt', '<', toIso(Date.now())).delete();
      await writing('signInCodes').insert({
        codeHash: digest(authorizationCode),
        userId: user.id,
        redirectUri,
        codeChallenge,
        expiresAt: toIso(expiresAt),
      });
    });
    return code;
  },
  async getAuthorizationCode(code) {
    const row = await db('signInCodes')
      .where({ codeHash: digest(code) })
      .first();
    return (
      row && {
        ...row,
        client,
        codeChallengeMethod: 'S256',
        expiresAt: new Date(row.expiresAt),
        user: { id: row.userId },
      }
    );
  },
  revokeAuthorizationCode: async ({ codeHash }) =>
    (await inTransaction(db, (writing) => writing('signInCodes').where({ codeHash }).delete())) > 0,
  async saveToken(token, _, user) {
    // From now on, going back in the browser and sending the form again must not show the recovery code.
    await inTransaction(db, (writing) => writing('users').where({ id: user.id }).update({ recoveryAttempt: null }));
    return { accessToken: await startSession(db, user.id), client, user };
  },
});

const allowedRedirects = (request) => [
  'parenting://signed-in',
  `${request.protocol}://${request.host}${WEB_RETURN}`,
  ...request.server.settings.extraRedirects,
];

/** Resolves to `step(server, library)`, or refuses with `message`. The library is loaded at the first sign-in. */
async function withOAuth(request, message, step) {
  const { default: OAuth2Server } = await import('@node-oauth/oauth2-server');
  const client = { id: CLIENT_ID, grants: ['authorization_code'], redirectUris: allowedRedirects(request) };
  const server = new OAuth2Server({
    model: modelOn(request.server.db, client),
    requirePKCE: true,
    requireClientAuthentication: { authorization_code: false },
    authorizationCodeLifetime: CODE_LIFETIME_SECONDS,
  });
  return step(server, OAuth2Server).catch((error) => {
    throw error instanceof OAuth2Server.OAuthError && error.code < 500
      ? new ApiError(400, 'sign_in_failed', message)
      : (error.inner ?? error);
  });
}

const SPENT_CODE = 'That sign-in has expired or was already used. Please sign in again.';
const BAD_LINK = 'This sign-in link is not valid. Go back to the app and tap Sign in.';

/** The web app always returns to the address it was opened at, so if that looks foreign, a proxy has hidden it. */
function whyNotAllowed(redirect, { trustedProxies }) {
  if (!redirect.endsWith(WEB_RETURN))
    return 'This server does not allow sign-in from that app address. Its operator can add it to EXTRA_REDIRECTS.';
  return trustedProxies
    ? 'This server can’t tell its own address. Its operator should check that TRUSTED_PROXIES names the proxy, and that the proxy sends X-Forwarded-Host and X-Forwarded-Proto.'
    : 'This server is behind a proxy that it has not been told about. Its operator should set TRUSTED_PROXIES to the proxy’s address, which is 127.0.0.1 on the same machine.';
}

/** Refuses a bad link before anyone types a password into its page. */
export function checkSignInLink(request) {
  const { client_id, redirect_uri, response_type, state, code_challenge, code_challenge_method } = request.query;
  const isComplete =
    client_id === CLIENT_ID && response_type === 'code' && state && code_challenge && code_challenge_method === 'S256';
  if (!isComplete) throw new ApiError(400, 'sign_in_failed', BAD_LINK);
  if (!allowedRedirects(request).includes(redirect_uri))
    throw new ApiError(400, 'sign_in_failed', whyNotAllowed(String(redirect_uri), request.server.settings));
}

export const cancelLink = ({ query: { redirect_uri, state } }) =>
  `${redirect_uri}?${new URLSearchParams({ error: 'access_denied', state })}`;

/** The address, with a one-time code, that takes the browser back to the app. */
export const grantCode = (request, userId) =>
  withOAuth(request, BAD_LINK, async (server, { Request, Response }) => {
    const [link, response] = [new Request({ method: 'GET', headers: {}, query: { ...request.query } }), new Response()];
    await server.authorize(link, response, { authenticateHandler: { handle: () => ({ id: userId }) } });
    return response.get('location');
  });

export const redeemCode = (request) =>
  withOAuth(request, SPENT_CODE, async (server, { Request, Response }) => {
    const exchange = new Request({
      method: 'POST',
      query: {},
      headers: { 'content-type': 'application/x-www-form-urlencoded', 'transfer-encoding': 'chunked' },
      body: { ...request.body, grant_type: 'authorization_code', client_id: CLIENT_ID },
    });
    const { accessToken, user } = await server.token(exchange, new Response());
    return { token: accessToken, userId: user.id };
  });
