import path from 'node:path';
import formBody from '@fastify/formbody';
import { Eta } from 'eta';
import { z } from 'zod';
import { displayName, password, username } from '#core/accounts.js';
import { blankable, object, parse, requiredText } from '#core/fields.js';
import { LIMITS } from '#core/limits.js';
import { anyone } from '../../platform/http/access.js';
import { forbidden, logFailure, toApiError } from '../../platform/http/errors.js';
import { createThrottle } from '../../platform/http/throttle.js';
import { checkSignInLink, grantCode } from './oauth.js';
import { createUser, recoverUser, verifyPassword } from './users.js';

const templates = new Eta({ views: path.join(import.meta.dirname, 'pages'), cache: true });

const FORMS = {
  'sign-in': object({
    username,
    password: z.string('Password is required.').max(LIMITS.passwordMaxLength, 'The username or password is wrong.'),
  }),
  'sign-up': object({ username, displayName: blankable(displayName), password }),
  recover: object({ username, code: requiredText('Recovery code', 100), password }),
};

const modeOf = (request) => (Object.hasOwn(FORMS, request.query.mode) ? request.query.mode : 'sign-in');

function render(request, reply, page, details) {
  const linkTo = (mode) => `?${new URLSearchParams({ ...request.query, mode })}`;
  const allowSignUp = request.server.settings.allowSignUp !== false;
  const view = { mode: modeOf(request), typed: request.body ?? {}, linkTo, allowSignUp, limits: LIMITS, ...details };
  return reply.type('text/html; charset=utf-8').send(templates.render(page, view));
}

export async function signInPage(app) {
  const { db, settings } = app;
  const byAddress = createThrottle({ what: 'wrong tries from this address', times: 100, minutes: 15 });
  const byAccount = createThrottle({ what: 'wrong tries for this account', times: 10, minutes: 15 });
  const signUps = createThrottle({ what: 'new accounts from this address', times: 60, minutes: 60 });

  const actions = {
    'sign-in': (form, { ip }) =>
      byAddress.guard(ip, () => byAccount.guard(form.username, () => verifyPassword(db, form))),
    // Not limited by account: a code cannot be guessed, and a stranger must not be able to block recovery.
    recover: (form, { ip }) => byAddress.guard(ip, () => recoverUser(db, form)),
    async 'sign-up'(form, { ip, body }) {
      if (settings.allowSignUp === false)
        throw forbidden('Sign-up is closed on this server. Ask its operator for an account.');
      await signUps.count(ip);
      return createUser(db, { ...form, displayName: form.displayName ?? parse(displayName, body.username) });
    },
  };

  await app.register(formBody);

  app.setErrorHandler((failure, request, reply) => {
    const error = toApiError(failure);
    if (error.status >= 500) logFailure('The sign-in page', failure);
    return render(request, reply.code(error.status), error.code === 'sign_in_failed' ? 'refused' : 'form', { error });
  });

  app.get('/auth/authorize', anyone, async (request, reply) => {
    checkSignInLink(request);
    return render(request, reply, 'form');
  });

  app.post('/auth/authorize', anyone, async (request, reply) => {
    checkSignInLink(request);
    const mode = modeOf(request);
    const { userId, recoveryCode } = await actions[mode](parse(FORMS[mode], request.body), request);
    const backToApp = await grantCode(request, userId);
    return recoveryCode
      ? render(request, reply, 'recovery-code', { recoveryCode, backToApp })
      : reply.redirect(backToApp, 303);
  });
}
