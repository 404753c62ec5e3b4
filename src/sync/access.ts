import type { LinkRequest } from '@database/syncRows';
import type { Card } from '@engine';

type Owned = Pick<Card, 'ownerId'>;

/**
 * The account whose cards may be changed: the one that is signed in, or else the last one that left
 * cards here. So two accounts' cards never mix, not even after both have signed out.
 */
export function accountInUse(
  cards: readonly Owned[],
  userId: string | null,
  lastUserId: string | null
): string | null {
  if (userId !== null) return userId;
  const owners = cards.flatMap(card => card.ownerId ?? []);
  return owners.find(id => id === lastUserId) ?? owners[0] ?? null;
}

/** Another account's card can be shown, but not changed. */
export function isReadOnly({ ownerId }: Owned, account: string | null): boolean {
  return account !== null && ownerId !== null && ownerId !== account;
}

/** Whether the card holds an edit, or waits on a revoke, that its account has not had. */
export function isUnsent({ id, syncState, shareToken }: Card, requests: readonly LinkRequest[]) {
  const isRevoking = requests.some(each => each.cardId === id && each.tokenToRevoke !== null);
  return syncState === 'pending' || (isRevoking && shareToken !== null);
}
