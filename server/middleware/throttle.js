import { ipKeyGenerator, MemoryStore } from 'express-rate-limit';
import { MINUTE } from '#domain/time/clock';
import { formatMinutes } from '#domain/text/times';
import { HttpError } from '../services/errors.js';

const WINDOW = 15 * MINUTE;

export const clientAddressOf = (req) => ipKeyGenerator(req.ip ?? '');

/**
 * Counts wrong passwords and codes. `limits` maps each counter's name to the failures it allows.
 * The library's own middleware also counts calls under way, which would turn away a depot whose
 * drivers all sign in at once.
 */
export function guessThrottle() {
  const failures = new MemoryStore();
  failures.init({ windowMs: WINDOW });

  async function refuseIfSpent(res, limits) {
    for (const [counter, allowed] of Object.entries(limits)) {
      const { totalHits, resetTime } = (await failures.get(counter)) ?? {};
      const wait = resetTime - Date.now();
      if (totalHits >= allowed && wait > 0) {
        res.set('Retry-After', String(Math.ceil(wait / 1000)));
        const minutes = formatMinutes(Math.ceil(wait / MINUTE));
        throw new HttpError(429, `Too many failed attempts. Try again in ${minutes}.`);
      }
    }
  }

  /** Lets a right guess through at any time: only for secrets that are too long to guess. */
  async function countWrong(res, limits, guess) {
    try {
      return await guess();
    } catch (error) {
      await refuseIfSpent(res, limits);
      if (error.status === 401 || error.status === 403)
        await Promise.all(Object.keys(limits).map((counter) => failures.increment(counter)));
      throw error;
    }
  }

  async function attempt(res, limits, guess) {
    await refuseIfSpent(res, limits);
    const result = await countWrong(res, limits, guess);
    // Guesses sent all at once passed the first check together.
    await refuseIfSpent(res, limits);
    return result;
  }

  return { attempt, countWrong };
}
