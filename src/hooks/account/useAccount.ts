import { apiAddress } from '@api/address';
import { useSessionStore } from '@stores/session';
import { requestSync, useSyncStore } from '@stores/sync';

export function useAccount() {
  const session = useSessionStore(store => store.session);
  return {
    requestSync,
    hasServer: apiAddress() !== null,
    userId: session?.userId ?? null,
    email: session?.email ?? null,
  };
}

export function useSyncActivity() {
  return useSyncStore(store => store.activity);
}

export function useHasUnreadableCards() {
  return useSyncStore(store => store.unreadable > 0);
}

/** Why the server refused this card, if it did. */
export function useRejection(cardId: string) {
  return useSyncStore(store => store.rejections[cardId]);
}
