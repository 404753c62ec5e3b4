import { SHARE_TOKEN_LENGTH } from '@engine';
import { hash } from '../accounts/hash';

const RANDOM_LENGTH = 10;

/**
 * A random start, then a hash that ties it to its account and card. So a device can put a link back
 * after a restore, and nobody can claim someone else's link for a card of their own.
 */
export function shareTokenFor(ownerId: string, cardId: string, random: string): string {
  const start = random.slice(0, RANDOM_LENGTH);
  return (start + hash(ownerId, cardId, start)).slice(0, SHARE_TOKEN_LENGTH);
}
