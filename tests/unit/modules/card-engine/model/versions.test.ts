import { joinVersions, LIMITS, onlyIn, versionsAmong, withCopies } from '@engine';
import { allergen, customAllergen, food, mia } from '../../../../helpers/cards';

const card = mia({
  allergens: [allergen('peanut'), allergen('egg')],
  safeFoods: [food('rice'), food('butter')],
  note: 'No pesto',
});
const copy = mia({
  holderName: 'Mia B',
  allergens: [allergen('peanut', 'anaphylaxis', true), allergen('milk')],
  safeFoods: [food('rice'), food('apple')],
  note: 'No pesto, no satay',
  carriesInjector: true,
});
const both = [allergen('peanut', 'anaphylaxis', true), allergen('egg'), allergen('milk')];
const full = name =>
  mia({
    allergens: Array.from({ length: LIMITS.allergens }, (_, at) => customAllergen(`${name} ${at}`)),
  });

test('staff see every allergen at its stricter severity, and only the foods that both list', () => {
  expect(withCopies(card, [copy])).toMatchObject({
    holderName: 'Mia',
    allergens: both,
    carriesInjector: true,
    safeFoods: [food('rice')],
  });
  expect(withCopies(full('a'), [full('b')]).allergens).toHaveLength(2 * LIMITS.allergens);
});

test('joining keeps all of both, but no food that an allergen blocks', () => {
  expect(joinVersions([card, copy])).toMatchObject({
    content: {
      allergens: both,
      carriesInjector: true,
      note: 'No pesto, no satay',
      safeFoods: [food('rice'), food('apple')],
    },
    removedFoods: [food('butter')],
  });
});

test('versions that do not fit on one card are not joined, and so nothing is cut', () => {
  expect(joinVersions([full('a'), full('b')])).toBeNull();
  expect(joinVersions([mia({ note: 'a'.repeat(200) }), mia({ note: 'b'.repeat(200) })])).toBeNull();
});

test('each side names what only it has', () => {
  expect(onlyIn([copy], [card])).toEqual({
    allergens: copy.allergens,
    carriesInjector: true,
    notes: [copy.note],
    safeFoods: [food('apple')],
  });
  expect(onlyIn([card], [copy])).toEqual({
    allergens: [allergen('egg')],
    carriesInjector: false,
    notes: [],
    safeFoods: [food('butter')],
  });
});

test("a conflict holds copies of copies and a deleted card's copies, and never spans accounts", () => {
  const cards = [
    ['b', 'a'],
    ['a', null],
    ['c', 'b'],
    ['d', 'gone'],
    ['e', 'gone'],
    ['f', 'a', 'ben'],
    ['g', 'g'],
  ].map(([id, conflictOf, ownerId = 'ana']) => ({ id, conflictOf, ownerId }));
  const names = cards.map(versionsAmong(cards)).map(group => group.map(({ id }) => id).join(''));
  expect(names).toEqual(['abc', 'abc', 'abc', 'de', 'de', 'f', 'g']);
});
