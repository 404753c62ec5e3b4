import { CODE_LIMITS } from '@engine';
import type { Database } from '../database/database';
import { Refusal } from '../Refusal';
import type { Runtime } from '../runtime';
import { hash } from './hash';

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;
const DAY = 24 * HOUR;

export const SIGN_IN_LIMITS = {
  // These two refuse a client. They leave room for an office behind one network address.
  codesPerClient: { most: 300, windowMs: 10 * MINUTE },
  triesPerClient: { most: 600, windowMs: 10 * MINUTE },

  // Anyone can use these up for any address, so none of them may keep its owner out.
  mailsPerAddress: { most: 10, windowMs: HOUR },
  mailsPastTheLimit: { most: 1, windowMs: MINUTE },
  guessesPerCodeAndClient: { most: CODE_LIMITS.tries, windowMs: CODE_LIMITS.minutes * MINUTE },
  guessesPerAddressAndClient: { most: 60, windowMs: DAY },
  guessesPerAddress: { most: 200, windowMs: DAY },
};

/** The count of one limit for one address, client or code. Every instance shares it. */
export function createCounters({ limits }: Database, runtime: Runtime) {
  return (name: keyof typeof SIGN_IN_LIMITS, ...who: string[]) => {
    const { most, windowMs } = SIGN_IN_LIMITS[name];
    const key = hash(name, ...who);

    function count() {
      const now = runtime.now();
      return limits.count(key, now, now + windowMs);
    }

    return {
      hasRoom: async () => (await limits.hits(key, runtime.now())) < most,
      /** Counts one, and says whether it was within the limit. */
      take: async () => (await count()).hits <= most,
      async takeOrRefuse() {
        const { hits, endsAt } = await count();
        if (hits <= most) return;
        const wait = endsAt - runtime.now();
        const message = `Too many requests from this network. Try again in ${Math.ceil(wait / MINUTE)} min.`;
        throw new Refusal('tooManyRequests', message, wait);
      },
      giveBack: () => limits.uncount(key),
      reset: () => limits.remove(key),
    };
  };
}

export type Counter = ReturnType<ReturnType<typeof createCounters>>;
