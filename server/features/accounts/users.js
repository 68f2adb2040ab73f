import { randomUUID } from 'node:crypto';
import { RuleError } from '#core/RuleError.js';
import { codeForm } from '#core/text.js';
import { digest, hashPassword, passwordMatches, readableCode } from './secrets.js';

function newRecoveryCode() {
  const code = readableCode(16);
  return { recoveryCode: code.match(/.{4}/g).join('-'), recoveryHash: digest(code) };
}

export const findUser = (db, username) => db('users').where({ username }).first();

/** Without a password, the recovery code is how its owner first gets in. */
export async function createUser(db, { username, displayName, password }) {
  const { recoveryCode, recoveryHash } = newRecoveryCode();
  const passwordHash = password ? await hashPassword(password) : null;
  const [created] = await db('users')
    .insert({
      id: randomUUID(),
      username,
      displayName,
      passwordHash,
      recoveryHash,
      createdAt: new Date().toISOString(),
    })
    .onConflict('username')
    .ignore()
    .returning('id');
  if (!created) throw new RuleError('That username is taken.', 'username');
  return { userId: created.id, recoveryCode };
}

export async function verifyPassword(db, { username, password }) {
  const user = await findUser(db, username);
  if (!(await passwordMatches(password, user?.passwordHash)))
    throw new RuleError('The username or password is wrong.', 'password');
  return { userId: user.id };
}

export async function renewRecoveryCode(db, userId) {
  const { recoveryCode, recoveryHash } = newRecoveryCode();
  await db('users').where({ id: userId }).update({ recoveryHash });
  return recoveryCode;
}

/** Spends the code, sets the password and signs out every device. */
export async function recoverUser(db, { username, code, password }) {
  const { recoveryCode, recoveryHash } = newRecoveryCode();
  const passwordHash = await hashPassword(password);
  return db.transaction(async (transaction) => {
    const [user] = await transaction('users')
      .where({ username, recoveryHash: digest(codeForm(code)) })
      .update({ passwordHash, recoveryHash })
      .returning('id');
    if (!user) throw new RuleError('The username or recovery code is wrong.', 'code');
    for (const table of ['sessions', 'signInCodes']) await transaction(table).where({ userId: user.id }).delete();
    return { userId: user.id, recoveryCode };
  });
}

export async function presentUser(db, id) {
  const user = await db('users').where({ id }).first('id', 'username', 'displayName', 'createdAt');
  return { ...user, familyIds: await db('members').where({ userId: id }).orderBy('joinedAt').pluck('familyId') };
}
