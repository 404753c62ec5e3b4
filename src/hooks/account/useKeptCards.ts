import { versionsAmong, type Card } from '@engine';
import { useAllCards } from '@hooks/cards/useCards';
import { useCardStore } from '@stores/cards';
import { useCopiedStore } from '@stores/keptCards';
import { useSyncStore } from '@stores/sync';
import { isUnsent } from '@sync/access';
import { useAccount } from './useAccount';

/** The cards that could join the account. Each comes with its conflict's versions, which go along. */
export function useMergeOffer(): [Card, ...Card[]][] {
  const { userId } = useAccount();
  const copied = useCopiedStore(store => store.copied).filter(copy => copy.ownerId === userId);
  const cards = useAllCards().filter(
    card => card.ownerId !== userId && !copied.some(copy => copy.cardId === card.id)
  );
  return [...new Set(cards.map(versionsAmong(cards)))];
}

export function useUnsentDeletes(): Card[] {
  return useCardStore(store => store.deleted);
}

/** Gives a test for a card that holds an edit, or waits on a revoke, that its account has not had. */
export function useIsUnsent(): (card: Card) => boolean {
  const requests = useSyncStore(store => store.linkRequests);
  return card => isUnsent(card, requests);
}
