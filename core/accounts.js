import { z } from 'zod';
import { object, requiredText } from './fields.js';
import { LIMITS } from './limits.js';
import { searchForm } from './text.js';

export const username = requiredText('Username', LIMITS.usernameLength)
  .overwrite(searchForm)
  .regex(/^[\p{L}\p{M}\p{N}._@-]*$/u, 'A username can have letters, digits and . _ @ - but no spaces.');

export const displayName = requiredText('Your name', LIMITS.nameLength);

export const password = z
  .string('Password is required.')
  .min(LIMITS.passwordMinLength, `A password needs at least ${LIMITS.passwordMinLength} characters.`)
  .max(LIMITS.passwordMaxLength, `A password can be at most ${LIMITS.passwordMaxLength} characters.`);

export const profileFields = object({ displayName });

/** One that is being checked, not chosen. */
export const knownPassword = z
  .string('Password is required.')
  .min(1, 'Password is required.')
  .max(LIMITS.passwordMaxLength, 'That password is wrong.');

export const passwordProof = object({ currentPassword: knownPassword });

export const passwordChange = passwordProof.extend({ password });
