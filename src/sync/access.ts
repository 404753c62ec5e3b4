import type { Card } from '@engine';

/** While an account is signed in, another account's cards can be shown but not changed. */
export function isReadOnly({ ownerId }: Pick<Card, 'ownerId'>, userId: string | null): boolean {
  return userId !== null && ownerId !== null && ownerId !== userId;
}
