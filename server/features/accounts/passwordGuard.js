import { createThrottle } from '../../platform/http/throttle.js';
import { passwordMatches } from './secrets.js';

/**
 * Limits guessing without letting a stranger lock someone out: a few wrong tries stop only the address that made
 * them. The counts belong to a password, not to its account, so setting a new one ends any lockout.
 */
export function createPasswordGuard() {
  const [here, fromAddress, anywhere] = [
    { what: 'wrong tries for this account', times: 10 },
    { what: 'wrong tries from this address', times: 100 },
    { what: 'wrong tries for this account', times: 200 },
  ].map((limit) => createThrottle({ ...limit, minutes: 15 }));

  /** Throws `refusal` unless the password is right. An unknown user is counted, and takes as long, like any other. */
  return function checkPassword({ username, passwordHash }, password, ip, refusal) {
    const guessed = `${username} ${passwordHash}`;
    async function attempt() {
      if (!(await passwordMatches(password, passwordHash))) throw refusal;
    }
    // The narrowest limit comes first, so that tries it refuses do not count against anyone else.
    return here.guard(`${guessed} ${ip}`, () => fromAddress.guard(ip, () => anywhere.guard(guessed, attempt)));
  };
}
