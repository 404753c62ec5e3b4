import { versionsAmong, type Card, type SyncState } from '@engine';
import { useAllCards, useIsReadOnly } from '@hooks/cards/useCards';
import { useCardStore } from '@stores/cards';
import { useSyncStore } from '@stores/sync';
import { useAccount } from './useAccount';

/** A stored state, or one that follows from who is signed in. */
export type ShownSyncState = SyncState | 'signedOut' | 'otherAccount';

/** A conflict lasts as long as its copy does, so it is derived and never stored. */
export function useSyncStateOf(): (card: Card) => ShownSyncState {
  const { userId } = useAccount();
  const isReadOnly = useIsReadOnly();
  const versionsOf = versionsAmong(useAllCards());
  return card => {
    if (isReadOnly(card)) return 'otherAccount';
    if (card.conflictOf || versionsOf(card).length > 1) return 'conflict';
    return card.syncState === 'synced' && card.ownerId !== userId ? 'signedOut' : card.syncState;
  };
}

/** How the account's sync stands. It is `synced` only when nothing is left to send. */
export function useSyncResult() {
  const { userId } = useAccount();
  const { activity, rejections, unreadable } = useSyncStore();
  const isWaiting = useCardStore(({ cards, deleted }) =>
    [...cards, ...deleted].some(card => card.ownerId === userId && card.syncState === 'pending')
  );
  if (userId === null) return 'signedOut';
  if (activity !== 'idle') return activity;
  if (unreadable > 0) return 'needsUpdate';
  if (Object.keys(rejections).length > 0) return 'refused';
  return isWaiting ? 'waiting' : 'synced';
}

export const SYNC_RESULT_TEXTS = {
  synced: 'home.sync.synced',
  syncing: 'account.syncing',
  waiting: 'home.sync.pending',
  needsUpdate: 'home.sync.needsUpdate',
  refused: 'account.refused',
  signedOut: 'home.sync.signedOut',
  offline: 'account.failures.offline',
  failed: 'account.failures.other',
} as const;
