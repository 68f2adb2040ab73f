import path from 'node:path';
import formBody from '@fastify/formbody';
import { Eta } from 'eta';
import { displayName, knownPassword, password, username } from '#core/accounts.js';
import { blankable, object, parse, requiredText } from '#core/fields.js';
import { inviteCode } from '#core/families.js';
import { LIMITS } from '#core/limits.js';
import { RuleError } from '#core/RuleError.js';
import { anyone } from '../../platform/http/access.js';
import { forbidden, logFailure, toApiError } from '../../platform/http/errors.js';
import { createThrottle } from '../../platform/http/throttle.js';
import { cancelLink, checkSignInLink, grantCode } from './oauth.js';
import { digest } from './secrets.js';
import { needsInvite, signUp } from './signUp.js';
import { earlierAnswer, findUser, recoverUser } from './users.js';

const templates = new Eta({ views: path.join(import.meta.dirname, 'pages'), cache: true });

const FORMS = {
  'sign-in': object({ username, password: knownPassword }),
  'sign-up': object({ code: blankable(inviteCode), username, displayName: blankable(displayName), password }),
  recover: object({ username, code: requiredText('Recovery code', 100), password }),
};

const modeOf = (request) => (Object.hasOwn(FORMS, request.query.mode) ? request.query.mode : 'sign-in');
const isClosed = (request) => request.server.settings.allowSignUp === false;

const render = (reply, page, view) => reply.type('text/html; charset=utf-8').send(templates.render(page, view));

async function renderForm(request, reply, error) {
  const asked = modeOf(request);
  return render(reply, 'form', {
    mode: asked === 'sign-up' && isClosed(request) ? 'sign-in' : asked,
    typed: request.body ?? {},
    invite: request.query.invite,
    needsInvite: asked === 'sign-up' && (await needsInvite(request)),
    allowSignUp: !isClosed(request),
    linkTo: (mode) => `?${new URLSearchParams({ ...request.query, mode })}`,
    cancelLink: cancelLink(request),
    limits: LIMITS,
    error,
  });
}

export async function signInPage(app, { checkPassword }) {
  const { db } = app;
  const recoveries = createThrottle({ what: 'wrong tries from this address', times: 100, minutes: 15 });
  const signUps = createThrottle({ what: 'new accounts from this address', times: 60, minutes: 60 });

  /** A double tap, or a reload after a lost reply, is refused only because it has already worked. */
  const unlessRepeated = (form) => async (refusal) => (await earlierAnswer(db, form)) ?? Promise.reject(refusal);

  const actions = {
    async 'sign-in'(form, { ip }) {
      const user = (await findUser(db, form.username)) ?? { username: form.username };
      await checkPassword(user, form.password, ip, new RuleError('The username or password is wrong.', 'password'));
      return { userId: user.id };
    },
    // Not limited by account: a code cannot be guessed, and a stranger must not be able to block recovery.
    recover: (form, { ip }) => recoveries.guard(ip, () => recoverUser(db, form).catch(unlessRepeated(form))),
    async 'sign-up'(form, request) {
      await signUps.count(request.ip);
      const name = form.displayName ?? parse(displayName, request.body.username);
      return signUp(request, { ...form, displayName: name }).catch(unlessRepeated(form));
    },
  };

  await app.register(formBody);

  // Before the body is read, so that no form, nor its way back, is ever drawn for a bad link.
  app.addHook('onRequest', async (request) => {
    checkSignInLink(request);
    if (modeOf(request) === 'sign-up' && isClosed(request))
      throw forbidden('Sign-up is closed on this server. Ask its operator for an account.');
  });

  app.setErrorHandler((failure, request, reply) => {
    const error = toApiError(failure);
    if (error.status >= 500) logFailure('The sign-in page', failure);
    reply.code(error.status);
    return error.code === 'sign_in_failed' ? render(reply, 'refused', { error }) : renderForm(request, reply, error);
  });

  app.get('/auth/authorize', anyone, (request, reply) => renderForm(request, reply));

  app.post('/auth/authorize', anyone, async (request, reply) => {
    const mode = modeOf(request);
    const form = { ...parse(FORMS[mode], request.body), attempt: digest(String(request.query.code_challenge)) };
    const { userId, recoveryCode } = await actions[mode](form, request);
    const backToApp = await grantCode(request, userId);
    return recoveryCode ? render(reply, 'recovery-code', { recoveryCode, backToApp }) : reply.redirect(backToApp, 303);
  });
}
