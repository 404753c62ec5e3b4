import { useEffect, useState } from 'react';
import { apiAddress } from '@api/address';
import { logFailure } from '@device/log';
import type { Card } from '@engine';
import { useVersions } from '@hooks/cards/useCards';
import { requestLink, requestSync, useSyncStore } from '@stores/sync';
import { useAccount } from './useAccount';

/** Syncs once for each account, since another device may have revoked the link. */
function useLinkCheck(userId: string | null) {
  const [last, setLast] = useState<{ userId: string; hasFailed: boolean } | null>(null);
  const activity = useSyncStore(store => store.activity);

  useEffect(() => {
    if (userId === null) return;
    void requestSync().then(() =>
      setLast({ userId, hasFailed: useSyncStore.getState().activity !== 'idle' })
    );
  }, [userId]);

  if (last?.userId !== userId) return 'checking';
  return last.hasFailed && activity !== 'idle' ? 'unchecked' : 'checked';
}

/**
 * A card's live link. It is made on the first look at a synced card, while signed in. A conflict
 * has one link, its original's.
 */
export function useShareLink(card: Card) {
  const versions = useVersions([card.id]);
  const { id, ownerId, shareToken, syncState } = versions[0] ?? card;
  const { userId } = useAccount();
  const request = useSyncStore(store => store.linkRequests.find(({ cardId }) => cardId === id));
  const isOwn = userId !== null && ownerId === userId;
  const needsLink = isOwn && shareToken === null && syncState === 'synced';
  const check = useLinkCheck(isOwn ? userId : null);

  useEffect(() => {
    if (!needsLink) return;
    requestLink({ cardId: id, tokenToRevoke: null }).catch(error => logFailure('sync', error));
  }, [needsLink, id]);

  const isRevoking = shareToken !== null && request?.tokenToRevoke === shareToken;
  const hasLink = isOwn && shareToken !== null && !isRevoking;
  return {
    isOwn,
    readerUrl: apiAddress() && `${apiAddress()}/v`,
    isRevoking,
    isChecking: hasLink && check === 'checking',
    isUnchecked: hasLink && check === 'unchecked',
    isBehind: versions.some(version => version.syncState === 'pending'),
    /** Null for a link that may be dead, or soon will be: nobody new should be given it. */
    url: hasLink && check !== 'checking' ? `${apiAddress()}/v/${shareToken}` : null,
    revoke: () => requestLink({ cardId: id, tokenToRevoke: shareToken }),
  };
}
