import {
  matchInterfaceLanguage,
  type RequestCode,
  type RequestCodeAnswer,
  type Verify,
  type VerifyAnswer,
} from '@engine';
import type { Database } from '../database/database';
import type { Mailer } from '../mail/mailer';
import { Refusal, signedOut } from '../Refusal';
import { errorKind, type Runtime } from '../runtime';
import { waitAtMost } from '../waitAtMost';
import { hash } from './hash';
import { createSignInCodes } from './signInCodes';

const DAY_MS = 24 * 3_600_000;
/** A use is noted once a day at most, so the extra day keeps a session from ending early. */
const UNUSED_SESSION_MS = (180 + 1) * DAY_MS;
/** Well within the app's time limit. A slower mail goes on after the answer. */
const MAIL_WAIT_MS = 8000;

/** Takes requests as the protocol's schemas return them. `client` is a network address. */
export function createAccountService(database: Database, mailer: Mailer, runtime: Runtime) {
  const { accounts } = database;
  const codes = createSignInCodes(database, runtime);

  async function mailCode({ email, lang }: RequestCode, client: string) {
    const issued = await codes.issue(email, client);
    if (!issued) return;
    const sending = mailer
      .sendCode(email, issued.code, matchInterfaceLanguage(lang ?? ''))
      .catch(async (error: unknown) => {
        runtime.log(`A sign-in mail failed: ${errorKind(error)}`);
        await issued.withdraw();
        throw new Refusal('mailFailed', 'The mail with the code could not be sent.');
      });
    await waitAtMost(MAIL_WAIT_MS, sending);
  }

  return {
    async requestCode(request: RequestCode, client: string): Promise<RequestCodeAnswer> {
      await mailCode(request, client);
      return { delivery: mailer.delivery };
    },

    async verify({ email, code }: Verify, client: string): Promise<VerifyAnswer> {
      await codes.redeem(email, code, client);
      const now = runtime.now();
      await accounts.endSessionsUnusedSince(now - UNUSED_SESSION_MS);
      const token = runtime.newSessionToken();
      const userId = await accounts.openSession(email, runtime.newId(), hash(token), now);
      return { token, userId };
    },

    /** The session's user id. */
    async authenticate(token: string): Promise<string> {
      const now = runtime.now();
      const session = await accounts.findSession(hash(token));
      if (!session || now - session.usedAt >= UNUSED_SESSION_MS) throw signedOut();
      if (now - session.usedAt >= DAY_MS) await accounts.noteUse(hash(token), now);
      return session.ownerId;
    },

    signOut: (token: string) => accounts.endSession(hash(token)),

    signOutEverywhere: (userId: string) => accounts.endSessionsOf(userId),

    async deleteAccount(userId: string) {
      await accounts.remove(userId);
      await database.eraseDeleted();
    },
  };
}
