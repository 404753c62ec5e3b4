import { findConflicts } from '@engine';
import { allergen, customAllergen, customFood, food } from '../../../../helpers/cards';

/** A name in quotes is typed; any other is a code. */
export function verdict(avoided, eaten, ownerLang) {
  const choose = (name, byCode, typed) =>
    name[0] === '"' ? typed(name.slice(1, -1)) : byCode(name);
  const [conflict] = findConflicts(
    {
      allergens: [choose(avoided, allergen, customAllergen)],
      safeFoods: [choose(eaten, food, customFood)],
    },
    ownerLang
  );
  return conflict ? `${conflict.kind} ${conflict.clashes[0].reason}` : 'safe';
}

export const rule = (title, expected, pairs) =>
  describe(title, () => {
    test.each(pairs.trim().split(/\s*[;\n]\s*/))(`%s: ${expected}`, pair => {
      expect(verdict(...pair.split(' + '))).toMatch(new RegExp(`^${expected}`));
    });
  });
