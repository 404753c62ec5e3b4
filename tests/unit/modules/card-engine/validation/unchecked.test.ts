import {
  cameraText,
  composeCard,
  composeFamily,
  languages,
  phrase,
  plainText,
  speechScript,
} from '@engine';
import {
  allergen,
  customAllergen,
  customFood,
  food,
  fullestCard,
  mia,
} from '../../../../helpers/cards';

const termsIn = ({ sections }, wanted) =>
  sections.filter(({ kind }) => kind === wanted).flatMap(({ lines }) => lines[0].terms);
const listed = ({ canEat }) =>
  ['foods', 'unchecked'].map(kind => termsIn(canEat, kind).map(({ ownerText }) => ownerText));
const compose = (avoided, safeFoods) =>
  composeCard(mia({ allergens: [avoided], safeFoods }), 'en', 'en');

test.each([
  ['egg', 'dashimaki'],
  ['peanut', 'Snickers'],
  ['coeliac', 'Tiramisu'],
  ['fish', 'ぶりの照り焼き'],
  ['milk', 'rice pudding'],
  ['milk', 'Milo'],
  ['wheat', '게장'],
  ['soy', 'หมูแดง'],
  ['milk', 'pilav'],
])('beside %s, a typed "%s" is set apart from rice', (code, name) => {
  const card = compose(allergen(code), [customFood(name), food('rice')]);
  expect(listed(card)).toEqual([['Rice'], [name]]);
  expect(termsIn(card.canEat, 'unchecked')[0].isUnchecked).toBe(true);
  expect(termsIn(card.canEat, 'foods')[0].isUnchecked).toBeUndefined();
});

test('an unchecked food keeps the condition that its name suggests', () => {
  const { canEat } = compose(allergen('peanut'), [customFood('peanut cookies')]);
  expect(plainText(canEat)).toMatch(
    /not been checked:\n• peanut cookies .* only if free of: Peanut$/
  );
});

describe('beside a typed allergen', () => {
  const safeFoods = ['rice', 'soup', 'citrus'].map(food);

  test.each([
    customAllergen('sumac'),
    customAllergen('broccoli'),
    customAllergen('peanuts and sumac'),
    allergen('newer_thing'),
  ])('that no recipe lists, dishes and groups are unchecked: %j', avoided => {
    expect(listed(compose(avoided, safeFoods))).toEqual([['Rice'], ['Soup', 'Citrus fruit']]);
  });

  test.each(['groundnut', 'cheese'])('that recipes list, as %s, they are checked', name => {
    expect(listed(compose(customAllergen(name), safeFoods))[1]).toEqual([]);
  });
});

test.each(languages)('the sentence is shown and spoken in %s, for a family too', lang => {
  const card = mia({ allergens: [allergen('egg')], safeFoods: [customFood('Snickers')] });
  const family = composeFamily([card, { ...card, holderName: 'Leo' }], lang, 'en');
  const sentence = phrase('can_eat_unchecked', lang);
  for (const composed of [composeCard(card, lang, 'en'), family]) {
    expect(listed(composed)).toEqual([[], ['Snickers']]);
    expect(plainText(composed)).toContain(sentence);
    expect(speechScript(composed.canEat).map(({ text }) => text)).toContain(sentence);
  }
  const camera = cameraText(card, lang, 'en');
  expect(camera.includes(sentence)).toBe(camera.includes('Snickers'));
});

test('one more unchecked food adds only its own name, however many the allergens', () => {
  const text = names =>
    plainText(composeCard(fullestCard({ safeFoods: names.map(customFood) }), 'en', 'en'));
  expect(text(['Twix', 'Snickers'])).toBe(`${text(['Twix'])}\n• Snickers [untranslated]`);
});
