import {
  nextStamp,
  pullPage,
  SYNC_LIMITS,
  withLink,
  withLinkRevoked,
  type CardRecord,
  type LiveRecord,
  type PullAnswer,
  type PushAnswer,
  type PushedCard,
  type PushResult,
  type ShareAnswer,
  type SharedRecord,
} from '@engine';
import { checkPushed, decidePush, shareTokenSchema } from '@engine/schemas';
import type { LockedCards } from '../database/lockedCards';
import type { Database } from '../database/database';
import { Refusal, signedOut } from '../Refusal';
import type { Runtime } from '../runtime';

export function createCardService({ cards }: Database, runtime: Runtime) {
  async function change<T extends object>(
    userId: string,
    work: (account: LockedCards) => Promise<T>
  ) {
    const answer = await cards.withLock(userId, work);
    // The account was deleted after this request's session was checked.
    if (!answer) throw signedOut();
    return answer;
  }

  const stampAndStore = (account: LockedCards, card: CardRecord) =>
    account.store(card, nextStamp(account.clock(), runtime.now()));

  async function pushOne(account: LockedCards, card: PushedCard): Promise<PushResult> {
    const state = {
      stored: await account.find(card.id),
      seen: await account.hasSeen(card.id, card.editId),
      liveCards: await account.countLive(),
    };
    const { result, seenEdits, writes } = decidePush(card, state, runtime.newId);
    for (const record of writes) await stampAndStore(account, record);
    await account.markSeen(card.id, seenEdits);
    return result;
  }

  const relink = (userId: string, cardId: string, rule: (card: LiveRecord) => SharedRecord) =>
    change(userId, async (account): Promise<ShareAnswer> => {
      const card = await account.find(cardId);
      if (card?.deletedAt !== null) throw new Refusal('notFound', 'The account has no such card.');
      const shared = rule(card);
      await stampAndStore(account, shared);
      return { shareToken: shared.shareToken };
    });

  return {
    /** One transaction: the answer is given only after all of it is on disk. */
    push(userId: string, sent: readonly unknown[]): Promise<PushAnswer> {
      const checked = sent.map(checkPushed);
      return change(userId, async account => {
        const results: PushResult[] = [];
        for (const each of checked) {
          results.push('card' in each ? await pushOne(account, each.card) : each.result);
        }
        return { results };
      });
    },

    async pull(userId: string, since?: string): Promise<PullAnswer> {
      const after = since === undefined ? 0 : Date.parse(since);
      return pullPage(await cards.changedAfter(userId, after, SYNC_LIMITS.cardsPerPull + 1), since);
    },

    share: (userId: string, cardId: string) =>
      relink(userId, cardId, card => withLink(card, runtime.newShareToken)),

    revoke: (userId: string, cardId: string, shareToken?: string) =>
      relink(userId, cardId, card => withLinkRevoked(card, shareToken, runtime.newShareToken)),

    /** The card behind a link, or null if the link is revoked, deleted or unknown. */
    findShared: async (token: string) =>
      shareTokenSchema.safeParse(token).success ? cards.findShared(token) : null,
  };
}
