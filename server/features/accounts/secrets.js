import { createHash, randomBytes, randomInt, scrypt, timingSafeEqual } from 'node:crypto';
import { promisify } from 'node:util';

// No 0/O or 1/I/L: codes are read aloud and copied by eye.
const READABLE = 'ABCDEFGHJKMNPQRSTUVWXYZ23456789';

export const readableCode = (length) => Array.from({ length }, () => READABLE[randomInt(READABLE.length)]).join('');

/** For long random secrets, which need no slow hash. */
export const digest = (secret) => createHash('sha256').update(secret).digest('base64url');

// One of OWASP's scrypt settings, at 16 MB a hash.
const COST = { N: 2 ** 14, r: 8, p: 5 };
const stretch = (password, salt) => promisify(scrypt)(password.normalize('NFKC'), salt, 32, COST);

/** A readable code that only the same password and salt give again. */
export async function derivedCode(length, password, salt) {
  const bytes = await stretch(password, salt);
  return Array.from({ length }, (_, place) => READABLE[bytes.readUInt16BE(2 * place) % READABLE.length]).join('');
}

export async function hashPassword(password) {
  const salt = randomBytes(16).toString('hex');
  return `scrypt:${salt}:${(await stretch(password, salt)).toString('hex')}`;
}

/** Takes as long for an unknown user, so timing does not reveal who has an account. */
export async function passwordMatches(password, stored) {
  const [, salt = '', hash] = stored?.split(':') ?? [];
  const attempt = await stretch(password, salt);
  return Boolean(hash) && timingSafeEqual(attempt, Buffer.from(hash, 'hex'));
}
