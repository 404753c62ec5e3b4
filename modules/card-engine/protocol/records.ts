import { withUnknownOf } from '../model/unknownFields';
import type { CardRecord, LiveRecord, PushedCard } from './cards';
import { SYNC_LIMITS } from './limits';
import { laterLink, NO_LINK } from './linkRules';

export const isLive = (card: CardRecord | undefined): card is LiveRecord =>
  card?.deletedAt === null;

export type Arrival = {
  /** When the push arrived, in milliseconds. */
  at: number;
  /** Whether the server made this token for this card. No other can be put back. */
  wasIssued: (shareToken: string) => boolean;
};

/** The record that a push would store. A field that it lacks stays as it was. */
export function recordOf(
  pushed: PushedCard,
  stored: CardRecord | undefined,
  { at, wasIssued }: Arrival
): CardRecord {
  const byArrival = (date: string) => (Date.parse(date) > at ? new Date(at).toISOString() : date);
  const edit = {
    version: Math.max(pushed.version, (stored?.version ?? 0) + 1),
    updatedAt: byArrival(pushed.updatedAt),
  };
  if (pushed.deletedAt !== null) {
    return { ...pushed, ...edit, deletedAt: byArrival(pushed.deletedAt) };
  }
  const held = isLive(stored) ? stored : undefined;
  const { shareToken, revokeCount } = pushed;
  const claim = {
    shareToken: shareToken && wasIssued(shareToken) ? shareToken : null,
    revokeCount,
  };
  return {
    conflictOf: null,
    ...(held ? { ...held, ...withUnknownOf(pushed, held) } : pushed),
    ...edit,
    ...laterLink(claim, held ?? NO_LINK),
  };
}

/** An edit that follows the stored one also follows all that came before it. */
export function following(stored: CardRecord, next: CardRecord): CardRecord {
  const history = new Set([...stored.basedOn, stored.editId, ...next.basedOn]);
  return { ...next, basedOn: [...history].slice(-SYNC_LIMITS.basedOn) };
}

/** It takes the losing edit's id, so a conflict that is met again after a restore has one copy. */
export function conflictCopy(loser: LiveRecord, newId: () => string): LiveRecord {
  const id = loser.editId;
  // A device may still hold the loser's rows under the old card, so these need their own ids.
  const asOwnRow = <T>(row: T) => ({ ...row, id: newId(), cardId: id });
  return {
    ...loser,
    ...NO_LINK,
    id,
    version: 1,
    basedOn: [],
    conflictOf: loser.id,
    allergens: loser.allergens.map(asOwnRow),
    safeFoods: loser.safeFoods.map(asOwnRow),
  };
}
