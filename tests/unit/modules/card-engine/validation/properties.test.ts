import fc from 'fast-check';
import { allergens, composeCard, findConflicts, foods, lineText, nameOf, phrase } from '@engine';
import { savableSchema } from '@engine/schemas';
import { allergen, anyCard, anyLanguage, food } from '../../../../helpers/cards';
import { expectedVerdict } from './oracle';

test('every food and every allergen get the verdict of the oracle', () => {
  const safeFoods = foods.map(({ code }) => food(code));
  const wrong = allergens.flatMap(({ code }) => {
    const kinds = new Map(
      findConflicts({ allergens: [allergen(code)], safeFoods }).map(each => [each.food, each.kind])
    );
    return safeFoods
      .filter(each => (kinds.get(each) ?? 'safe') !== expectedVerdict(each.foodCode, code))
      .map(each => `${code} + ${each.foodCode}`);
  });
  expect(wrong).toEqual([]);
});

test('no blocked food can be saved or shown, and staff see each caution', () => {
  const seen = { saved: 0, blocked: 0, caution: 0 };
  fc.assert(
    fc.property(fc.oneof(anyCard(4, 8), anyCard()), anyLanguage, (card, lang) => {
      const saved = savableSchema.safeParse(card).success;
      const { canEat } = composeCard(card, lang, 'en');
      const lines = canEat.sections.flatMap(each => each.lines).filter(l => l.role === 'allowed');
      if (saved) seen.saved++;
      for (const { foodCode } of card.safeFoods.filter(each => each.foodCode)) {
        const line = lines.find(({ terms }) => terms.some(({ key }) => key === foodCode));
        const term = line?.terms.find(({ key }) => key === foodCode);
        for (const { allergenCode } of card.allergens.filter(each => each.allergenCode)) {
          const verdict = expectedVerdict(foodCode, allergenCode);
          if (verdict === 'safe') continue;
          seen[verdict]++;
          if (verdict === 'blocked') expect([saved, term]).toEqual([false, undefined]);
          else if (saved || term) {
            const text = lineText({ ...line, terms: [term] }, canEat).split(
              phrase('only_if_free', lang)
            )[1];
            expect(text).toContain(nameOf(allergenCode, lang));
          }
        }
      }
    }),
    { seed: 2, numRuns: 150 }
  );
  expect(Math.min(...Object.values(seen))).toBeGreaterThan(20);
});
