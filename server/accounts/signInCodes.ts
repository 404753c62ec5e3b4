import { CODE_LIMITS } from '@engine';
import type { StoredCode } from '../database/codeStore';
import type { Database } from '../database/database';
import { Refusal } from '../Refusal';
import type { Runtime } from '../runtime';
import { hash } from './hash';
import { createCounters, type Counter } from './signInLimits';

const CODE_LIFE_MS = CODE_LIMITS.minutes * 60_000;

const expired = () => new Refusal('expiredCode', 'This code no longer works. Ask for a new one.');

/** Stops at the first that fails, so that a refused guess costs the wider limits nothing. */
async function allPass(counters: Counter[], test: 'hasRoom' | 'take') {
  for (const counter of counters) if (!(await counter[test]())) return false;
  return true;
}

/**
 * Bounds guessing without letting a stranger keep the owner out. A new code ends no earlier one,
 * each client has its own tries, and once the day's guesses are spent, codes are too long to guess.
 */
export function createSignInCodes(database: Database, runtime: Runtime) {
  const { codes, limits } = database;
  const counter = createCounters(database, runtime);

  const dailyGuesses = (email: string, client: string) => [
    counter('guessesPerAddressAndClient', email, client),
    counter('guessesPerAddress', email),
  ];

  const guessesAt = ({ id, digits }: StoredCode, email: string, client: string) =>
    digits === CODE_LIMITS.longDigits
      ? []
      : [counter('guessesPerCodeAndClient', id, client), ...dailyGuesses(email, client)];

  /** The count that another mail goes on, or null if the inbox has enough for now. */
  async function allowMail(email: string, client: string, digits: number) {
    const hourly = counter('mailsPerAddress', email);
    if (await hourly.take()) return hourly;
    await hourly.giveBack();

    const fresh = await codes.waiting(hash(email), runtime.now() + CODE_LIFE_MS / 2);
    // People enter the newest code, and older apps take only short ones.
    const atHand = digits === CODE_LIMITS.longDigits ? fresh : fresh.slice(0, 1);
    for (const code of atHand.filter(each => each.digits <= digits)) {
      if (await allPass(guessesAt(code, email, client), 'hasRoom')) return null;
    }
    // Requests that arrive together see the same codes, and share one mail.
    const extra = counter('mailsPastTheLimit', email, ...fresh.map(({ id }) => id));
    if (await extra.take()) return extra;
    await extra.giveBack();
    return null;
  }

  return {
    /** A code to mail, or null if one that this client can enter was mailed a moment ago. */
    async issue(email: string, client: string) {
      await counter('codesPerClient', client).takeOrRefuse();
      await limits.removeEnded(runtime.now());
      await codes.removeExpired(runtime.now());
      const canBeShort = await allPass(dailyGuesses(email, client), 'hasRoom');
      const digits = canBeShort ? CODE_LIMITS.digits : CODE_LIMITS.longDigits;
      const mails = await allowMail(email, client, digits);
      if (!mails) return null;

      const [id, code] = [runtime.newId(), runtime.newCode(digits)];
      const expiresAt = runtime.now() + CODE_LIFE_MS;
      await codes.add(hash(email), { id, codeHash: hash(email, code), digits, expiresAt });
      /** For a mail that failed: it is as if nobody had asked. */
      const withdraw = () => codes.remove(id).then(mails.giveBack);
      return { code, withdraw };
    },

    /** Uses the code up, or refuses it. An entry is one guess at each code that is waiting. */
    async redeem(email: string, entered: string, client: string): Promise<void> {
      await counter('triesPerClient', client).takeOrRefuse();
      let refusal = expired();
      for (const code of await codes.waiting(hash(email), runtime.now())) {
        if (code.digits !== entered.length) continue;
        if (!(await allPass(guessesAt(code, email, client), 'take'))) continue;
        if (code.codeHash === hash(email, entered)) {
          if (!(await codes.use(hash(email), code.id))) throw expired();
          return counter('mailsPerAddress', email).reset();
        }
        refusal = new Refusal('wrongCode', 'The code is wrong.');
      }
      throw refusal;
    },
  };
}
