import { toIso } from '#core/localTime.js';
import { ApiError } from '../../platform/http/errors.js';
import { digest } from './secrets.js';
import { startSession } from './sessions.js';

const CLIENT_ID = 'parenting-app';
// Long enough to write down the recovery code that is shown on the way.
const CODE_LIFETIME_SECONDS = 15 * 60;

const modelOn = (db, client) => ({
  getClient: async (id) => id === CLIENT_ID && client,
  async saveAuthorizationCode(code, _, user) {
    await db('signInCodes').where('expiresAt', '<', toIso(Date.now())).delete();
    const { authorizationCode, redirectUri, codeChallenge, expiresAt } = code;
    await db('signInCodes').insert({
      codeHash: digest(authorizationCode),
      userId: user.id,
      redirectUri,
      codeChallenge,
      expiresAt: toIso(expiresAt),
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
  revokeAuthorizationCode: async ({ codeHash }) => (await db('signInCodes').where({ codeHash }).delete()) > 0,
  saveToken: async (token, _, user) => ({ accessToken: await startSession(db, user.id), client, user }),
});

const allowedRedirects = (request) => [
  'parenting://signed-in',
  `${request.protocol}://${request.host}/app/signed-in`,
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

/** Refuses a bad link before anyone types a password into its page. */
export function checkSignInLink(request) {
  const { client_id, redirect_uri, response_type, state, code_challenge, code_challenge_method } = request.query;
  const isComplete =
    client_id === CLIENT_ID && response_type === 'code' && state && code_challenge && code_challenge_method === 'S256';
  if (!isComplete) throw new ApiError(400, 'sign_in_failed', BAD_LINK);
  if (!allowedRedirects(request).includes(redirect_uri)) {
    throw new ApiError(
      400,
      'sign_in_failed',
      'This server does not allow sign-in from that app address. Its operator can add it to EXTRA_REDIRECTS.',
    );
  }
}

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
