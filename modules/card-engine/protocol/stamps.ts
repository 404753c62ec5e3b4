import type { PulledCard } from './cards';
import { SYNC_LIMITS } from './limits';
import type { PullAnswer } from './sync';

/** An account's next stamp, in milliseconds. It rises even when the wall clock does not. */
export function nextStamp(clock: number, now: number): number {
  return Math.max(now, clock + 1);
}

/** As many of the first cards as a slow network carries in good time, and at least one. */
export function firstBatch<T>(cards: readonly T[], most: number): T[] {
  let size = 0;
  const over = cards
    .slice(0, most)
    .findIndex(card => (size += JSON.stringify(card).length) > SYNC_LIMITS.batchSize);
  return cards.slice(0, over === -1 ? most : Math.max(over, 1));
}

/** The answer to a pull, from the cards stamped after `since`, oldest first. */
export function pullPage(changed: readonly PulledCard[], since: string | undefined): PullAnswer {
  const cards = firstBatch(changed, SYNC_LIMITS.cardsPerPull);
  return {
    cards,
    lastSyncAt: cards[cards.length - 1]?.changedAt ?? since ?? new Date(0).toISOString(),
    more: changed.length > cards.length,
  };
}
