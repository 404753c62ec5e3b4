import type { Language } from '../library/languages';
import { LIMITS, type AllergenChoice, type CardContent, type FoodChoice } from '../model/card';
import { choiceKey, mergeAllergens } from '../model/choices';
import { groupsOver, isRatedAlike, ratedAs, withGroupSeverities } from '../model/coverage';
import { contentOf } from '../model/edits';
import { findConflicts } from './conflicts';

export type Addition = { content: Required<CardContent>; removedFoods: FoodChoice[] };

/** The listed foods that the card's allergens rule out. */
export function blockedFoods(
  card: Pick<CardContent, 'allergens' | 'safeFoods'>,
  ownerLang?: Language
): FoodChoice[] {
  return findConflicts(card, ownerLang).flatMap(({ kind, food }) =>
    kind === 'blocked' ? food : []
  );
}

export function withoutBlockedFoods(content: Required<CardContent>): Addition {
  const removedFoods = blockedFoods(content);
  const safeFoods = content.safeFoods.filter(food => !removedFoods.includes(food));
  return { content: { ...content, safeFoods }, removedFoods };
}

/** The card with more allergens, and without the safe foods that they block. Null if it is full. */
export function withAllergens(
  card: CardContent,
  added: readonly AllergenChoice[]
): Addition | null {
  const content = contentOf(card);
  const allergens = withGroupSeverities(mergeAllergens([...content.allergens, ...added]));
  if (allergens.length > LIMITS.allergens) return null;
  return withoutBlockedFoods({ ...content, allergens });
}

/**
 * Those of `others` that the card lacks, or holds at a lower severity or without their flag. A group
 * on the card speaks for its members.
 */
export function understatedBy(
  { allergens }: Pick<CardContent, 'allergens'>,
  others: readonly AllergenChoice[]
) {
  const held = new Map(allergens.map(allergen => [choiceKey(allergen), allergen]));
  return mergeAllergens(others).flatMap(other => {
    const own = held.get(choiceKey(other));
    const stated = [...(own ? [own] : []), ...groupsOver(other, allergens)];
    const needed = ratedAs(own ?? other, [...stated, other]);
    return stated.length > 0 && isRatedAlike(ratedAs(other, stated), needed) ? [] : needed;
  });
}
