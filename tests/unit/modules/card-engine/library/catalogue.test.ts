import {
  allergens,
  foods,
  hidingPlaces,
  languages,
  membersOf,
  nameOf,
  newAllergen,
  oftenMeantWith,
} from '@engine';

test('the library holds at least 200 allergens and 150 foods in 60 languages', () => {
  expect(allergens.length).toBeGreaterThanOrEqual(200);
  expect(foods.length).toBeGreaterThanOrEqual(150);
  expect(languages).toHaveLength(60);
  expect(allergens.find(({ code }) => code === 'rye')).toMatchObject({
    category: 'grains',
    parent: 'gluten',
    names: { en: 'Rye', ja: 'ライ麦' },
  });
});

test.each(languages)('no two entries share a name in %s', lang => {
  const names = new Map(
    [...allergens, ...foods].map(entry => [entry.code, entry.names[lang].toLowerCase()])
  );
  expect(new Set(names.values()).size).toBe(names.size);
});

test('in French, noix alone is only the walnut', () => {
  expect(nameOf('tree_nut', 'fr')).toMatch(/^fruits à coque/i);
  const bare = allergens.filter(({ names }) => /^noix( [(/]|$)/i.test(names.fr));
  expect(bare.map(({ code }) => code)).toEqual(['walnut']);
});

test.each([
  ['coeliac', 'ja', ['soy_sauce', 'barley_miso']],
  ['shellfish', 'th', ['shrimp_paste', 'oyster_sauce']],
  ['fish', 'ja', ['dashi', 'surimi']],
  ['fish', 'ko', ['kimchi', 'dashi']],
  ['mammal_meat', 'en', ['stock', 'gelatin']],
  ['mammal_meat', 'es', ['lard', 'stock']],
] as const)('the first two hidden sources of %s in %s are %j', (code, lang, first) => {
  expect(hidingPlaces(code, lang).slice(0, 2)).toEqual(first);
});

test.each(languages)('every group, and all that commonly hides, has two sources in %s', lang => {
  const groups = allergens.filter(({ examples }) => examples).map(({ code }) => code);
  const others = ['casein', 'whey', 'garlic', 'onion', 'corn', 'coconut', 'alcohol', 'msg'];
  expect([...groups, ...others].filter(code => hidingPlaces(code, lang).length < 2)).toEqual([]);
});

test.each([
  ['histamine', 'intolerance'],
  ['fructose', 'intolerance'],
  ['rapeseed', 'allergy'],
])('%s starts as an %s', (code, severity) => {
  expect(newAllergen(code, null).severity).toBe(severity);
});

test('peanut and tree nuts each suggest the other', () => {
  expect(['peanut', 'tree_nut', 'egg'].map(oftenMeantWith)).toEqual(['tree_nut', 'peanut', null]);
});

test('a group offers its members at any depth, and other parents offer none', () => {
  expect(membersOf('shellfish')).toEqual(expect.arrayContaining(['crustacean', 'shrimp', 'squid']));
  expect(['milk', 'wheat', 'mushroom', 'fish_roe', 'coeliac'].flatMap(membersOf)).toEqual([]);
});

test.each(['constructor', '__proto__', 'sumac'])('the unknown code %s finds nothing', code => {
  expect(nameOf(code, 'ja')).toBe(code);
  expect([...hidingPlaces(code, 'ja'), ...membersOf(code)]).toEqual([]);
});
