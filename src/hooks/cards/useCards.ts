import { useShallow } from 'zustand/react/shallow';
import type { Card, SyncState } from '@engine';
import { useCardStore } from '@stores/cards';
import { useSessionStore } from '@stores/session';
import { isReadOnly } from '@sync/access';

export function useAllCards(): Card[] {
  return useCardStore(store => store.cards);
}

/** The cards that may be changed now: all but another account's. */
export function useOwnCards(): Card[] {
  const userId = useSessionStore(store => store.session?.userId ?? null);
  return useCardStore(useShallow(store => store.cards.filter(card => !isReadOnly(card, userId))));
}

/** Those of these cards that still exist: a sync can delete one while it is open. */
export function useCards(ids: readonly string[]): Card[] {
  return useCardStore(useShallow(store => store.cards.filter(card => ids.includes(card.id))));
}

export function useConflictCopies(id: string): Card[] {
  return useCardStore(useShallow(store => store.cards.filter(card => card.conflictOf === id)));
}

/** A conflict lasts as long as its copy does, so it is derived and never stored. */
export function syncStatesOf(cards: readonly Card[]): (card: Card) => SyncState {
  const contested = new Set(cards.map(card => card.conflictOf));
  return card => (card.conflictOf || contested.has(card.id) ? 'conflict' : card.syncState);
}
