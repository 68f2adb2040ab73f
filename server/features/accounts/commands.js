import { displayName, username } from '#core/accounts.js';
import { parse } from '#core/fields.js';
import { startSession } from './sessions.js';
import { createUser, findUser, renewRecoveryCode } from './users.js';

async function idOf(db, name) {
  const user = await findUser(db, parse(username, name));
  if (!user) throw new Error(`There is no user named "${name}". Create one with: parenting user add NAME`);
  return user.id;
}

const recoveryAdvice = (code) =>
  `Recovery code: ${code}\nOn the sign-in page, choose "Use a recovery code" to set a password.`;

export async function add(db, name) {
  const { recoveryCode } = await createUser(db, {
    username: parse(username, name),
    displayName: parse(displayName, name),
  });
  return recoveryAdvice(recoveryCode);
}

export const reset = async (db, name) => recoveryAdvice(await renewRecoveryCode(db, await idOf(db, name)));

export const token = async (db, name) => startSession(db, await idOf(db, name));
