import { RateLimiterMemory } from 'rate-limiter-flexible';
import { countOf } from '#core/text.js';
import { ApiError } from './errors.js';

export function createThrottle({ what, times, minutes }) {
  const limiter = new RateLimiterMemory({ points: times, duration: minutes * 60 });

  const count = (key) =>
    limiter.consume(key).catch(({ msBeforeNext }) => {
      const wait = countOf(Math.ceil(msBeforeNext / 60_000), 'minute');
      const refusal = new ApiError(429, 'too_many', `Too many ${what}. Try again in ${wait}.`);
      throw Object.assign(refusal, { retryAfterSeconds: Math.ceil(msBeforeNext / 1000) });
    });

  /** Counts failures only. It charges first and refunds after, so parallel guesses cannot slip through. */
  async function guard(key, attempt) {
    await count(key);
    const result = await attempt();
    await limiter.reward(key);
    return result;
  }

  return { count, guard };
}
