import type { CardContent } from './card';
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
