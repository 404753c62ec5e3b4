import { allergensOffered, foodsOffered, searchAllergens, searchFoods } from '@engine';

const results = (query, lang) =>
  searchAllergens(query, lang).map(({ code, isGuess }) => (isGuess ? `${code}?` : code));
const matches = (query, lang) => results(query, lang).filter(code => !code.endsWith('?'));
const rows = table =>
  Object.entries(table).flatMap(([lang, byQuery]) =>
    Object.entries(byQuery).map(([query, expected]) => [lang, query, expected])
  );

test.each(
  rows({
    en: { penut: 'peanut', glutin: 'gluten', cashoo: 'cashew', avacodo: 'avocado', weat: 'wheat' },
    fr: { 'noix de cajuo': 'cashew', sesme: 'sesame' },
    de: { Haselnsus: 'hazelnut', Erdnussriegelchen: 'peanut' },
    es: { almedra: 'almond', shellfi: 'shellfish' },
    ko: { 땅공: 'peanut' },
    th: { กุง: 'shrimp' },
  })
)('in %s, "%s" matches nothing, and %s is the first guess', (lang, query, code) => {
  expect(results(query, lang)[0]).toBe(`${code}?`);
  expect(matches(query, lang)).toEqual([]);
});

test.each(
  rows({
    en: {
      perch: 'peach',
      basil: 'brazil_nut',
      canola: 'cinnamon',
      tamarind: 'soy',
      glutin: 'rice',
    },
    fr: { 'noix de st-jacques': 'walnut', 'lait de coco': 'milk' },
    it: { 'polpa di pomodoro': 'octopus' },
    pt: { 'carne de frango': 'mammal_meat' },
    tr: { kekik: 'rice' },
    ja: { いか: 'watermelon' },
  })
)('in %s, "%s" never gives %s, even as a guess', (lang, query, code) => {
  expect(results(query, lang).filter(found => found.startsWith(code))).toEqual([]);
});

test.each(
  rows({
    en: {
      ...{ perch: 'fish', flounder: 'fish', 'lemon sole': 'fish', 'Gadus morhua': 'cod' },
      ...{ whelks: 'mollusc', cockles: 'mollusc', Gouda: 'milk', rajma: 'bean', toor: 'legume' },
      ...{
        pean: 'peanut',
        sesa: 'sesame',
        shell: 'shellfish',
        'fish meat': 'fish',
        'gouda cheese': 'milk',
      },
    },
    es: { rodaballo: 'fish', 'filetes de anchoa': 'anchovy', cabrales: 'milk', peanuts: 'peanut' },
    fr: { 'noix de st-jacques': 'scallop', pommes: 'apple', lotte: 'fish', reblochon: 'milk' },
    de: { Milchschokolade: 'milk', Buckellachs: 'salmon', Erdnussallergie: 'peanut', Egli: 'fish' },
    it: { platessa: 'fish', taleggio: 'milk', cicerchie: 'legume' },
    pt: { 'carne de frango': 'chicken', tamboril: 'fish', coalho: 'milk' },
    tr: { istavrit: 'fish', hellim: 'milk', börülce: 'legume' },
    ar: { بوري: 'fish', نابلسية: 'milk' },
    th: { ปลาช่อน: 'fish', หอยหลอด: 'mollusc' },
    'zh-Hans': { 皮皮虾: 'crustacean', 鮭魚: 'salmon', 大西洋鲑鱼: 'salmon' },
    ja: { カレイ: 'fish', サザエ: 'mollusc', ゴーダ: 'milk' },
    ko: { 가자미: 'fish', 고다: 'milk' },
  })
)('in %s, "%s" matches %s first', (lang, query, code) => {
  expect(results(query, lang)[0]).toBe(code);
});

test.each([
  ['ja', 'タラップ'],
  ['zh-Hans', '芝麻菜'],
  ['th', 'ปลายทาง'],
  ['de', 'Reisebus'],
  ['en', 'king'],
])('in %s, "%s" shares only letters with an allergen, and matches nothing', (lang, query) => {
  expect(matches(query, lang)).toEqual([]);
});

test('another language’s meaning of the owner’s word is only a guess, after the matches', () => {
  expect(results('pommes', 'fr')).toEqual(['apple', 'potato?']);
});

test('of the foods in a phrase, only the one that it names is a match', () => {
  expect(results('lemon shark', 'en')).toEqual(['fish', 'lemon?']);
  expect(results('espadon pêché en mer', 'fr')).toEqual(['fish', 'peach?']);
});

test('a dish finds the food that it is before the foods that it holds', () => {
  expect(searchFoods('milk chocolate', 'en')[0].code).toBe('chocolate');
});

test('a guess is a whole entry, and leaves the library’s own unmarked', () => {
  expect(searchFoods('chiken', 'en')[0]).toMatchObject({
    isGuess: true,
    names: { de: expect.any(String) },
  });
  expect(searchFoods('chicken', 'en')[0]).not.toHaveProperty('isGuess');
});

test('what is offered for a typed word follows the owner’s language', () => {
  expect([foodsOffered('pommes', 'fr'), allergensOffered('Pommes', 'fr')]).toEqual([
    ['apple'],
    ['apple'],
  ]);
  expect(foodsOffered('pommes', 'de')).toEqual(['french_fries']);
  expect(allergensOffered('groundnuts', 'ja')).toEqual(['peanut']);
  expect(allergensOffered('Beere', 'de')).toEqual([]);
  expect([allergensOffered('perch', 'en'), foodsOffered('Gouda', 'en')]).toEqual([['fish'], []]);
});
