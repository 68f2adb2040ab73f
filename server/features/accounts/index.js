import formBody from '@fastify/formbody';
import { profileFields } from '#core/accounts.js';
import { object, parse, requiredText } from '#core/fields.js';
import { inTransaction } from '../../platform/database/transaction.js';
import { anyone, bearerToken, signedIn } from '../../platform/http/access.js';
import { writeInFamily } from '../../platform/records/familyWrite.js';
import { familyKind } from '../../platform/records/kinds.js';
import { redeemCode } from './oauth.js';
import { createPasswordGuard } from './passwordGuard.js';
import { security } from './security.js';
import { endHashedSession, endSession } from './sessions.js';
import { signInPage } from './signInPage.js';
import { presentUser } from './users.js';

const revocation = object({ tokenHash: requiredText('The token’s hash', 100) });

async function codeExchange(app) {
  await app.register(formBody);
  app.post('/auth/session', anyone, async (request) => {
    const { token, userId } = await redeemCode(request);
    return { token, user: await presentUser(app.db, userId) };
  });
}

async function routes(app) {
  const { db } = app;
  const checkPassword = createPasswordGuard();
  app.register(signInPage, { checkPassword });
  app.register(security, { checkPassword });
  app.register(codeExchange);

  app.delete('/auth/session', signedIn, async (request, reply) => {
    await endSession(db, bearerToken(request));
    return reply.code(204).send();
  });

  app.post('/auth/sign-out', anyone, async ({ body }, reply) => {
    await endHashedSession(db, parse(revocation, body).tokenHash);
    return reply.code(204).send();
  });

  app.get('/me', signedIn, (request) => presentUser(db, request.userId));

  app.patch('/me', signedIn, async ({ body, userId }) => {
    const profile = parse(profileFields, body);
    await inTransaction(db, (writing) => writing('users').where({ id: userId }).update(profile));
    const user = await presentUser(db, userId);
    for (const familyId of user.familyIds) {
      await writeInFamily(app, { familyId, userId }, (write) => write.changed(familyKind, { id: familyId }));
    }
    return user;
  });
}

export default { routes };
