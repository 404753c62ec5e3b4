import { useEffect } from 'react';
import { apiAddress } from '@api/address';
import { logFailure } from '@device/log';
import type { Card } from '@engine';
import { requestLink, useSyncStore } from '@stores/sync';
import { useAccount } from './useAccount';

/** A card's live link. It is made on the first look at a synced card, while signed in. */
export function useShareLink({ id, ownerId, shareToken, syncState }: Card) {
  const { userId } = useAccount();
  const request = useSyncStore(store => store.linkRequests.find(({ cardId }) => cardId === id));
  const isOwn = userId !== null && ownerId === userId;
  const needsLink = isOwn && shareToken === null && syncState === 'synced';

  useEffect(() => {
    if (!needsLink) return;
    requestLink({ cardId: id, tokenToRevoke: null }).catch(error => logFailure('sync', error));
  }, [needsLink, id]);

  const isRevoking = shareToken !== null && request?.tokenToRevoke === shareToken;
  return {
    isOwn,
    readerUrl: apiAddress() && `${apiAddress()}/v`,
    isRevoking,
    /** Null for a link that is about to be revoked: nobody new should be given it. */
    url: isOwn && shareToken && !isRevoking ? `${apiAddress()}/v/${shareToken}` : null,
    revoke: () => requestLink({ cardId: id, tokenToRevoke: shareToken }),
  };
}
