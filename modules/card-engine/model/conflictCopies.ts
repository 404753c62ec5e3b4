import type { Card, CardContent } from './card';
import { mergeCards } from './mergeCards';

type Lists = 'allergens' | 'safeFoods';

/**
 * What staff must see until a conflict is ended: the allergens of every version at the stricter
 * severity, any injector, all notes, and only the foods that all list. It may exceed a card's limits.
 */
export function withCopies<T extends CardContent>(
  card: T,
  copies: readonly CardContent[]
): Omit<T, Lists> & Pick<CardContent, Lists> {
  return copies.length === 0 ? card : { ...card, ...mergeCards([card, ...copies]) };
}

type Version = Pick<Card, 'id' | 'ownerId' | 'conflictOf'>;

/**
 * Gives, for a card, all versions in its conflict, the original first. A copy can have copies, and
 * copies stay together when their original has been deleted.
 */
export function versionsAmong<T extends Version>(cards: readonly T[]): (card: T) => [T, ...T[]] {
  const byId = new Map(cards.map(card => [card.id, card]));
  const originOf = (card: T, depth = 0): string => {
    if (card.conflictOf === null) return card.id;
    const parent = byId.get(card.conflictOf);
    const isForeign = parent?.ownerId && card.ownerId && parent.ownerId !== card.ownerId;
    // The depth ends a loop of ties, which no release writes but a server would accept.
    if (!parent || isForeign || depth > byId.size) return `${card.ownerId} ${card.conflictOf}`;
    return originOf(parent, depth + 1);
  };
  const groups = new Map<string, [T, ...T[]]>();
  for (const card of cards) {
    const origin = originOf(card);
    const group = groups.get(origin);
    if (!group) groups.set(origin, [card]);
    else if (card.id === origin) group.unshift(card);
    else group.push(card);
  }
  return card => groups.get(originOf(card)) ?? [card];
}
