import assert from 'node:assert/strict';
import Sqlite from 'better-sqlite3';
import { ApiError } from '@api/contracts';
import { pullAnswerSchema, pushAnswerSchema } from '@engine/schemas';
import { openDatabase } from '../../../../server/database/database';
import { consoleMailer } from '../../../../server/mail/mailer';
import { Refusal } from '../../../../server/Refusal';
import { createServices } from '../../../../server/services';
import { copyRows } from './backups';
import { createGraveyard } from './ledger';

const CODE = '123456';
const HOUR = 3_600_000;

export const overWire = value => JSON.parse(JSON.stringify(value));

/** The real services on real SQL, with every request judged as it is served. */
export async function startBackend({ chance, clock, ledger, count, requests }) {
  const opening = jest.spyOn(Sqlite.prototype, 'pragma');
  const database = await openDatabase({ sqliteFile: ':memory:' });
  const [file] = opening.mock.contexts;
  opening.mockRestore();
  let hostLag = 0;
  const log = () => {};
  const { accounts, cards } = createServices(database, consoleMailer(log), {
    // As behind a load balancer: each reading may come from an instance whose clock is behind.
    now: () => clock.now - hostLag - chance.below(5000),
    newId: chance.id,
    newCode: () => CODE,
    newSessionToken: chance.token,
    newShareToken: chance.token,
    log,
  });
  const held = new Map();
  const deletedAccounts = new Set();
  const knownAccounts = new Set();
  let graveyard = createGraveyard('the server');
  const cardsOf = ownerId => held.get(ownerId) ?? [];

  async function look(ownerId) {
    const stored = await database.cards.changedAfter(ownerId, 0, 10_000);
    const unstamped = stored.map(({ changedAt: _stamp, ...card }) => card);
    held.set(
      ownerId,
      unstamped.sort((a, b) => (a.id < b.id ? -1 : 1))
    );
    graveyard.check([...held.values()].flat());
  }

  const calls = {
    async push(ownerId, pushed, mark) {
      const before = cardsOf(ownerId);
      const answer = await cards.push(ownerId, pushed, mark ?? undefined);
      await look(ownerId);
      count('server copies', ledger.checkPush(ownerId, pushed, before, cardsOf(ownerId)).length);
      return pushAnswerSchema.parse(overWire(answer));
    },
    async pull(ownerId, since, mark) {
      const page = await cards.pull(ownerId, since ?? undefined, mark ?? undefined);
      count('further pages', Number(page.more));
      return pullAnswerSchema.parse(overWire(page));
    },
    share: async (ownerId, id) => (await cards.share(ownerId, id)).shareToken,
    revoke: async (ownerId, id, token) => (await cards.revoke(ownerId, id, token)).shareToken,
    async deleteAccount(ownerId) {
      await accounts.deleteAccount(ownerId);
      deletedAccounts.add(ownerId);
    },
  };

  return {
    cardsOf,
    deletedAccounts,
    findShared: cards.findShared,
    endSession: accounts.signOut,
    close: database.close,
    accountChanges: () => knownAccounts.size + deletedAccounts.size,

    backUp() {
      const [restoreRows, restoreLedger] = [copyRows(file), ledger.backUp()];
      return async lag => {
        restoreRows();
        restoreLedger();
        hostLag = lag;
        held.clear();
        graveyard = createGraveyard('the restored server');
        requests.forEach(request => (request.wasServed = false));
        for (const ownerId of knownAccounts) await look(ownerId);
      };
    },

    async signIn(email) {
      // Past the hourly limit on codes.
      clock.now += 3 * HOUR;
      await accounts.requestCode({ email }, 'client');
      const session = await accounts.verify({ email, code: CODE }, 'client');
      knownAccounts.add(session.userId);
      return session;
    },

    /** Resolves to `{ value }` or `{ error }`. */
    async serve(request) {
      try {
        const ownerId = await accounts.authenticate(request.session.token);
        const before = cardsOf(ownerId);
        const value = await calls[request.call](ownerId, ...request.values);
        if (request.call !== 'pull') await look(ownerId);
        if (request.wasServed) assert.deepEqual(cardsOf(ownerId), before, 'A retry changed a card');
        request.wasServed = true;
        return { value };
      } catch (error) {
        if (!(error instanceof Refusal)) throw error;
        count(error.code);
        return { error: new ApiError(error.code) };
      }
    },
  };
}
