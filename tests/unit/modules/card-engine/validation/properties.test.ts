import fc from 'fast-check';
import { composeCard, findConflicts, foods, isPlainFood, lineText, nameOf, phrase } from '@engine';
import { savableSchema } from '@engine/schemas';
import {
  allergen,
  allergens,
  anyCard,
  anyLanguage,
  customFood,
  food,
  mia,
} from '../../../../helpers/cards';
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
      const saved = savableSchema('en').safeParse(card).success;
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

test('a ticked food is always plain, from the library, and free of conflicts', () => {
  let seen = 0;
  fc.assert(
    fc.property(fc.oneof(anyCard(4, 20), anyCard()), anyLanguage, (card, lang) => {
      const { sections } = composeCard(card, lang, 'en').canEat;
      const terms = sections.flatMap(({ lines }) => lines).flatMap(line => line.terms);
      const ticked = sections.find(({ kind }) => kind === 'foods')?.lines[0].terms ?? [];
      expect(terms.filter(term => term.isTicked)).toEqual(ticked);
      for (const { key, kind, detail } of ticked) {
        seen++;
        expect([kind, detail, isPlainFood(food(key))]).toEqual(['library', null, true]);
        expect(findConflicts({ ...card, safeFoods: [food(key)] })).toEqual([]);
        const codes = card.allergens.flatMap(({ allergenCode }) => allergenCode ?? []);
        expect(codes.filter(code => expectedVerdict(key, code) !== 'safe')).toEqual([]);
      }
    }),
    { seed: 3, numRuns: 60 }
  );
  expect(seen).toBeGreaterThan(50);
});

test('the typed name of a food is never ticked, nor judged more mildly than the food', () => {
  const anyCode = entries => fc.constantFrom(...entries.map(({ code }) => code));
  const gravity = (card, lang) =>
    ['caution', 'blocked'].indexOf(findConflicts(card, lang)[0]?.kind);
  fc.assert(
    fc.property(anyCode(allergens), anyCode(foods), anyLanguage, (avoided, eaten, lang) => {
      const picked = mia({ allergens: [allergen(avoided)], safeFoods: [food(eaten)] });
      const typed = { ...picked, safeFoods: [customFood(nameOf(eaten, lang))] };
      const kinds = composeCard(typed, lang, 'en').canEat.sections.map(({ kind }) => kind);
      expect(kinds).not.toContain('foods');
      expect(gravity(typed, lang)).toBeGreaterThanOrEqual(gravity(picked));
    }),
    { seed: 4, numRuns: 500 }
  );
});
