import { randomUUID } from 'node:crypto';
import { RuleError } from '#core/RuleError.js';
import { codeForm } from '#core/text.js';
import { inTransaction } from '../../platform/database/transaction.js';
import { derivedCode, digest, hashPassword, readableCode } from './secrets.js';
import { endOtherSessions } from './sessions.js';

const RECOVERY_LENGTH = 16;

const recoveryFrom = (code) => ({ recoveryCode: code.match(/.{4}/g).join('-'), recoveryHash: digest(code) });

// A form that is sent twice shows only its second answer, and the first one's code is stored only as a hash. So the
// code follows from the password, its stored salt and that one sign-in `attempt`, and a repeat works it out again.
const recoveryOfAttempt = async (password, passwordHash, attempt) =>
  recoveryFrom(await derivedCode(RECOVERY_LENGTH, password, `${passwordHash} ${attempt}`));

/** A user's secret columns, and `recoveryCode`. Without a password, the code is how its owner first gets in. */
export async function newSecrets({ password, attempt }) {
  const passwordHash = password ? await hashPassword(password) : null;
  const recovery = attempt
    ? await recoveryOfAttempt(password, passwordHash, attempt)
    : recoveryFrom(readableCode(RECOVERY_LENGTH));
  return { passwordHash, recoveryAttempt: attempt ?? null, ...recovery };
}

export const findUser = (db, username) => db('users').where({ username }).first();

/** What a sign-up or a recovery answered, if this very form has succeeded and its sign-in is not yet finished. */
export async function earlierAnswer(db, { username, password, attempt }) {
  const user = await findUser(db, username);
  const { recoveryCode, recoveryHash } = await recoveryOfAttempt(password, user?.passwordHash, attempt);
  const isRepeat = user?.recoveryAttempt === attempt && user.recoveryHash === recoveryHash;
  return isRepeat ? { userId: user.id, recoveryCode } : null;
}

export async function insertUser(db, { id = randomUUID(), username, displayName }, { recoveryCode, ...columns }) {
  const [created] = await db('users')
    .insert({ id, username, displayName, ...columns, createdAt: new Date().toISOString() })
    .onConflict('username')
    .ignore()
    .returning('id');
  if (!created) throw new RuleError('That username is taken.', 'username');
  return { userId: id, recoveryCode };
}

export async function createUser(db, fields) {
  const secrets = await newSecrets(fields);
  return inTransaction(db, (writing) => insertUser(writing, fields, secrets));
}

export async function renewRecoveryCode(db, userId) {
  const { recoveryCode, recoveryHash } = await newSecrets({});
  await inTransaction(db, (writing) => writing('users').where({ id: userId }).update({ recoveryHash }));
  return recoveryCode;
}

/** Spends the code, sets the password and signs out every device. */
export async function recoverUser(db, form) {
  const { recoveryCode, ...columns } = await newSecrets(form);
  return inTransaction(db, async (transaction) => {
    const [user] = await transaction('users')
      .where({ username: form.username, recoveryHash: digest(codeForm(form.code)) })
      .update(columns)
      .returning('id');
    if (!user) throw new RuleError('The username or recovery code is wrong.', 'code');
    await endOtherSessions(transaction, user.id);
    return { userId: user.id, recoveryCode };
  });
}

export async function presentUser(db, id) {
  const user = await db('users').where({ id }).first('id', 'username', 'displayName', 'createdAt');
  return { ...user, familyIds: await db('members').where({ userId: id }).orderBy('joinedAt').pluck('familyId') };
}
