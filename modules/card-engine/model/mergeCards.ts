import type { CardContent } from './card';
import { mergeAllergens, spellingKey } from './choices';

/** Cards as one: every allergen and note that any has, and only the foods that all of them list. */
export function mergeCards(cards: [CardContent, ...CardContent[]]): CardContent {
  const [first] = cards;
  const lists = cards.map(card => new Set(card.safeFoods.map(spellingKey)));
  const contact = cards.find(card => card.contactPhone) ?? cards.find(card => card.contactName);
  return {
    ...first,
    ...(contact && { contactName: contact.contactName, contactPhone: contact.contactPhone }),
    note: [...new Set(cards.map(card => card.note))].filter(Boolean).join('\n'),
    carriesInjector: cards.some(card => card.carriesInjector),
    allergens: mergeAllergens(
      cards.flatMap(card => card.allergens),
      spellingKey
    ),
    safeFoods: first.safeFoods.filter(food => lists.every(list => list.has(spellingKey(food)))),
  };
}
