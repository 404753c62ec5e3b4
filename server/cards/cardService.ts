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
import { checkPushed, decidePush } from '@engine/schemas';
import type { LockedCards } from '../database/lockedCards';
import type { Database } from '../database/database';
import type { Marks } from '../database/marks';
import { Refusal, signedOut } from '../Refusal';
import type { Runtime } from '../runtime';
import { publicCard } from './publicCard';
import { shareTokenFor } from './shareTokens';

type LinkRule = (card: LiveRecord, newToken: () => string) => SharedRecord;

async function requireKnown(marks: Marks, mark: string | undefined) {
  if (mark === undefined || (await marks.has(mark))) return;
  throw new Refusal('restored', 'The server lacks changes that this device saw. Send everything.');
}

export function createCardService({ cards }: Database, runtime: Runtime) {
  async function change<T extends object>(
    userId: string,
    work: (account: LockedCards) => Promise<T>
  ) {
    const answer = await cards.withLock(userId, async account => {
      await account.marks.add();
      return work(account);
    });
    // The account was deleted after this request's session was checked.
    if (!answer) throw signedOut();
    return answer;
  }

  const stampOf = (account: LockedCards) => nextStamp(account.clock(), runtime.now());
  const stampAndStore = (account: LockedCards, card: CardRecord) =>
    account.store(card, stampOf(account));

  async function pushOne(userId: string, account: LockedCards, card: PushedCard) {
    const wasIssued = (token: string) => shareTokenFor(userId, card.id, token) === token;
    const state = {
      stored: await account.find(card.id),
      seen: await account.hasSeen(card.id, card.editId),
      liveCards: await account.countLive(),
      arrival: { at: stampOf(account), wasIssued },
    };
    const { result, change } = decidePush(card, state, runtime.newId);
    if (!change) return result;
    const { copy, kept, seenEdits } = change;
    if (copy && !(await account.find(copy.id))) await stampAndStore(account, copy);
    await stampAndStore(account, kept);
    await account.markSeen(card.id, seenEdits);
    return result;
  }

  const relink = (userId: string, cardId: string, rule: LinkRule) =>
    change(userId, async (account): Promise<ShareAnswer> => {
      const card = await account.find(cardId);
      if (card?.deletedAt !== null) throw new Refusal('notFound', 'The account has no such card.');
      const shared = rule(card, () => shareTokenFor(userId, cardId, runtime.newShareToken()));
      await stampAndStore(account, shared);
      return { shareToken: shared.shareToken };
    });

  return {
    /** One transaction: the answer is given only after all of it is on disk. */
    push(userId: string, sent: readonly unknown[], mark?: string): Promise<PushAnswer> {
      const checked = sent.map(checkPushed);
      return change(userId, async account => {
        await requireKnown(account.marks, mark);
        const results: PushResult[] = [];
        for (const each of checked) {
          results.push('card' in each ? await pushOne(userId, account, each.card) : each.result);
        }
        return { results, mark: await account.marks.latest() };
      });
    },

    async pull(userId: string, since?: string, mark?: string): Promise<PullAnswer> {
      const marks = cards.marksOf(userId);
      await requireKnown(marks, mark);
      const after = since === undefined ? 0 : Date.parse(since);
      const changed = await cards.changedAfter(userId, after, SYNC_LIMITS.cardsPerPull + 1);
      // Read after the cards, so that the mark is at least as new as they are.
      return { ...pullPage(changed, since), mark: await marks.latest() };
    },

    share: (userId: string, cardId: string) => relink(userId, cardId, withLink),

    revoke: (userId: string, cardId: string, shareToken?: string) =>
      relink(userId, cardId, (card, newToken) => withLinkRevoked(card, shareToken, newToken)),

    /** The card behind a link, or null if the link is revoked, deleted or unknown. */
    async findShared(token: string) {
      const [card, ...copies] = await cards.versionsAtLink(token);
      return card ? publicCard([card, ...copies]) : null;
    },

    stampOfLink: (token: string) => cards.stampOfLink(token),
  };
}
