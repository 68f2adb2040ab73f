import { clientFor } from '../../../testing/server.js';
import { digest } from '../secrets.js';

const VERIFIER = 'v'.repeat(50);
export const LINK = {
  client_id: 'parenting-app',
  response_type: 'code',
  redirect_uri: 'parenting://signed-in',
  state: 'abc',
  code_challenge: digest(VERIFIER),
  code_challenge_method: 'S256',
};

export const codeIn = (page) => /signed-in\?code=(\w+)/.exec(page.headers.location ?? page.body)[1];
export const recoveryCodeIn = (text) => /(\w{4}-){3}\w{4}/.exec(text.replace(/<style>[^]*<\/style>/, ''))[0];

/** Uses a test server's sign-in page as the phone app does. Options are `link`, and those of `inject`. */
export function signInPageOf(app) {
  const open = (mode, { link = LINK, ...request } = {}) =>
    app.inject({ url: '/auth/authorize', query: { ...link, mode }, ...request });
  const redeem = (code, changes) =>
    clientFor(app).call('POST', '/auth/session', {
      code,
      code_verifier: VERIFIER,
      redirect_uri: LINK.redirect_uri,
      ...changes,
    });
  return {
    open,
    submit: (mode, payload, options) => open(mode, { method: 'POST', payload, ...options }),
    redeem,
    clientAfter: async (page) => clientFor(app, (await redeem(codeIn(page))).body.token),
  };
}
