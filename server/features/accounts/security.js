// What a signed-in person can do to keep their account their own.
import { passwordChange, passwordProof } from '#core/accounts.js';
import { parse } from '#core/fields.js';
import { RuleError } from '#core/RuleError.js';
import { inTransaction } from '../../platform/database/transaction.js';
import { bearerToken, signedIn } from '../../platform/http/access.js';
import { hashPassword } from './secrets.js';
import { endOtherSessions } from './sessions.js';
import { renewRecoveryCode } from './users.js';

export async function security(app, { checkPassword }) {
  const { db } = app;

  /** Whoever picks up an unlocked phone must not be able to take the account. */
  async function provenForm(schema, { body, userId, ip }) {
    const form = parse(schema, body);
    const user = await db('users').where({ id: userId }).first();
    await checkPassword(user, form.currentPassword, ip, new RuleError('That password is wrong.', 'currentPassword'));
    return form;
  }

  /** The other devices are waiting for changes, and would otherwise learn of it only when that wait ends. */
  async function answerSigningOut({ userId }, reply) {
    for (const familyId of await db('members').where({ userId }).pluck('familyId')) app.changeSignal.wake(familyId);
    return reply.code(204).send();
  }

  app.post('/me/password', signedIn, async (request, reply) => {
    const passwordHash = await hashPassword((await provenForm(passwordChange, request)).password);
    await inTransaction(db, async (transaction) => {
      await transaction('users').where({ id: request.userId }).update({ passwordHash });
      await endOtherSessions(transaction, request.userId, bearerToken(request));
    });
    return answerSigningOut(request, reply);
  });

  app.post('/me/recovery-code', signedIn, async (request) => {
    await provenForm(passwordProof, request);
    return { recoveryCode: await renewRecoveryCode(db, request.userId) };
  });

  app.delete('/me/other-sessions', signedIn, async (request, reply) => {
    await inTransaction(db, (writing) => endOtherSessions(writing, request.userId, bearerToken(request)));
    return answerSigningOut(request, reply);
  });
}
