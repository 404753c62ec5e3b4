import {
  allergens,
  cameraText,
  composeCard,
  composeFamily,
  foods,
  isPlainFood,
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
  ['foods', 'conditional'].map(kind => termsIn(canEat, kind).map(({ ownerText }) => ownerText));
const compose = (avoided, safeFoods) =>
  composeCard(mia({ allergens: [avoided], safeFoods }), 'en', 'en');

test.each([
  ['egg', 'dashimaki'],
  ['peanut', 'Snickers'],
  ['coeliac', 'Tiramisu'],
  ['soy', 'หมูแดง'],
  ['pork', 'pâté'],
  ['wheat', 'calamari'],
  ['milk', 'POTATOES'],
])('beside %s, the own words "%s" get no tick', (code, name) => {
  const card = compose(allergen(code), [customFood(name), food('rice')]);
  expect(listed(card)).toEqual([['Rice'], [name]]);
  expect(termsIn(card.canEat, 'foods')[0].isTicked).toBe(true);
  expect(termsIn(card.canEat, 'conditional')[0].isTicked).toBeUndefined();
});

test.each([
  ['garlic', 'pasta'],
  ['milk', 'fruit_salad'],
  ['soy', 'steak'],
  ['sesame', 'pizza'],
  ['peanut', 'tofu'],
  ['peanut', 'fish'],
  ['peanut', 'newer_thing'],
  ['shrimp', 'crab'],
  ['coeliac', 'oat'],
  ['sulphite', 'shrimp'],
])('beside %s, %s is listed with no tick', (avoided, eaten) => {
  const lists = listed(compose(allergen(avoided), [food(eaten)]));
  expect(lists.map(list => list.length)).toEqual([0, 1]);
});

test('a plain food is ticked beside a typed allergen, unless its words suggest the food', () => {
  const safeFoods = ['rice', 'tomato'].map(food);
  expect(listed(compose(customAllergen('raw tomato'), safeFoods))).toEqual([['Rice'], ['Tomato']]);
});

test('no group, and nothing made of several things, is a plain food', () => {
  const groups = allergens.filter(({ examples }) => examples).map(({ code }) => code);
  const mixed = foods.filter(({ mayContain = [] }) => mayContain.length > 3).map(f => f.code);
  const processed = ['bread', 'cheese', 'butter', 'mustard', 'orange_juice', 'cooking_oil'];
  expect([...groups, ...mixed, ...processed].map(food).filter(isPlainFood)).toEqual([]);
});

test.each(languages)('the condition is shown and spoken in %s, for a family too', lang => {
  const card = mia({ allergens: [allergen('egg')], safeFoods: [customFood('Snickers')] });
  const family = composeFamily([card, { ...card, holderName: 'Leo' }], lang, 'en');
  const sentence = phrase('can_eat_conditional', lang);
  for (const composed of [composeCard(card, lang, 'en'), family]) {
    expect(listed(composed)).toEqual([[], ['Snickers']]);
    expect(plainText(composed)).toContain(sentence);
    expect(speechScript(composed.canEat).map(({ text }) => text)).toContain(sentence);
  }
  const camera = cameraText(card, lang, 'en').text;
  expect(camera.includes(sentence)).toBe(camera.includes('Snickers'));
});

test('one more food in own words adds only its name, however many the allergens', () => {
  const text = names =>
    plainText(composeCard(fullestCard({ safeFoods: names.map(customFood) }), 'en', 'en'));
  expect(text(['Twix', 'Snickers'])).toBe(`${text(['Twix'])}\n• Snickers [untranslated]`);
});
