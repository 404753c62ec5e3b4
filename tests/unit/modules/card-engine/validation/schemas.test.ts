import { allergens, foods, understatedBy, withAllergens } from '@engine';
import { contentSchema, savableSchema } from '@engine/schemas';
import {
  allergen,
  customAllergen,
  customFood,
  food,
  fullestCard,
  mia,
} from '../../../../helpers/cards';

const problems = (fields, schema = contentSchema) =>
  schema.safeParse(mia(fields)).error?.issues.map(({ message }) => message) ?? [];
const text = length => '𩸽'.repeat(length);

test.each([
  ['nameTooLong', 40, n => ({ holderName: text(n) })],
  ['labelTooLong', 30, n => ({ label: text(n) })],
  ['noteTooLong', 300, n => ({ note: text(n) })],
  ['customTooLong', 60, n => ({ allergens: [customAllergen(text(n))] })],
  ['customTooLong', 60, n => ({ safeFoods: [customFood(text(n))] })],
  [
    'tooManyAllergens',
    40,
    n => ({ allergens: allergens.slice(0, n).map(({ code }) => allergen(code)) }),
  ],
  ['tooManyFoods', 60, n => ({ safeFoods: foods.slice(0, n).map(({ code }) => food(code)) })],
])('%s starts just past %i', (problem, limit, fields) => {
  expect(problems(fields(limit))).toEqual([]);
  expect(problems(fields(limit + 1))).toEqual([problem]);
});

test.each([
  ['nameRequired', { holderName: ' \u200b\u3164' }],
  ['allergenRequired', { allergens: [] }],
  ['customRequired', { allergens: [customAllergen(' ')] }],
  ['customRequired', { allergens: [allergen(null)] }],
  ['customRequired', { allergens: [{ ...allergen('egg'), customName: 'sumac' }] }],
  ['duplicate', { allergens: [allergen('egg'), allergen('egg', 'anaphylaxis')] }],
  ['duplicate', { allergens: [customAllergen('Sumac'), customAllergen(' SUMAC')] }],
  ['duplicate', { safeFoods: [food('rice'), food('rice')] }],
])('%s: %j', (problem, fields) => {
  expect(problems(fields)).toEqual([problem]);
});

test('text is tidied, coeliac is raised, and a code from a newer version is kept', () => {
  const typed = mia({
    holderName: ' Mia\n',
    allergens: [allergen('coeliac', 'intolerance'), allergen('sumac')],
  });
  expect(contentSchema.parse(typed)).toEqual(
    mia({ allergens: [allergen('coeliac'), allergen('sumac')] })
  );
});

test('a blocked food stops a save but not a sync, and a caution stops neither', () => {
  expect(problems({ safeFoods: [food('rye')] }, savableSchema('en'))).toEqual(['conflict']);
  expect(problems({ safeFoods: [food('rye')] })).toEqual([]);
  expect(problems({ safeFoods: [food('bread')] }, savableSchema('en'))).toEqual([]);
});

describe('withAllergens', () => {
  test('takes off the foods that a new allergen blocks, and no others', () => {
    const card = mia({ safeFoods: ['butter', 'ham', 'rice'].map(food) });
    const { content, removedFoods } = withAllergens(card, [allergen('milk')]);
    expect(removedFoods).toEqual([food('butter')]);
    expect(content).toEqual(
      mia({
        allergens: [...card.allergens, allergen('milk')],
        safeFoods: ['ham', 'rice'].map(food),
      })
    );
  });

  test('raises a severity, and never lowers one', () => {
    const { content } = withAllergens(mia(), [
      allergen('peanut', 'intolerance'),
      allergen('rye', 'anaphylaxis'),
    ]);
    expect(content.allergens).toEqual([
      allergen('peanut', 'anaphylaxis', true),
      allergen('rye', 'anaphylaxis'),
    ]);
  });

  test('refuses a new allergen on a full card, but takes one that it holds', () => {
    const full = fullestCard();
    expect(withAllergens(full, [customAllergen('lychee')])).toBeNull();
    expect(withAllergens(full, [full.allergens[0]]).content.allergens).toEqual(
      savableSchema('en').parse(full).allergens
    );
  });
});

test('understatedBy lists what a card lacks, rates lower or leaves unflagged', () => {
  const others = [allergen('peanut'), allergen('rye', 'intolerance', true), allergen('egg')];
  expect(understatedBy(mia(), others)).toEqual([allergen('rye', 'allergy', true), allergen('egg')]);
});
