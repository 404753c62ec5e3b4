import {
  composeCard,
  countriesByCode,
  findConflicts,
  forbiddenTerms,
  nameKey,
  nameOf,
  plainText,
  REGIONS,
  searchAllergens,
  searchFoods,
  whereabouts,
} from '@engine';
import { allergen, food, mia } from '../../../../helpers/cards';

const cardOf = (code, tag) => composeCard(mia({ allergens: [allergen(code)] }), tag, 'en');
const wordsOf = name =>
  name
    .split(/[/()]/)
    .map(word => nameKey(word.trim()))
    .filter(Boolean);

test.each([
  ['peanut', 'es-ES', 'Cacahuete'],
  ['peanut', 'es-MX', 'Cacahuate'],
  ['peanut', 'es-AR', 'Maní'],
  ['pineapple', 'pt-BR', 'Abacaxi'],
  ['pineapple', 'pt_pt', 'Ananás'],
  ['shrimp', 'ar-SA', 'روبيان'],
  ['shrimp', 'ar-EG', 'جمبري'],
  ['shrimp', 'ar-LB', 'قريدس'],
  ['peanut', 'es-JP', 'Cacahuete'],
])('%s in %s leads with %s', (code, tag, word) => {
  expect(forbiddenTerms(cardOf(code, tag))[0].text.split(' / ')[0]).toBe(word);
});

test('hidden sources follow the country', () => {
  const hasMole = tag => plainText(cardOf('peanut', tag)).includes(nameOf('mole', 'es'));
  expect(['es-MX', 'es-ES', 'es-AR'].map(hasMole)).toEqual([true, false, false]);
});

describe.each(Object.entries(REGIONS))('the regions of %s', (lang, regions) => {
  test('name real countries, each once', () => {
    const codes = regions.flatMap(region => region.countries);
    expect([...new Set(codes)].filter(code => countriesByCode.has(code))).toEqual(codes);
  });

  test('keep every word of the usual name, and search finds the local one', () => {
    for (const [code, name] of regions.flatMap(region => Object.entries(region.names))) {
      expect(wordsOf(name)).toEqual(expect.arrayContaining(wordsOf(nameOf(code, lang))));
      const found = [searchAllergens, searchFoods].flatMap(search =>
        search(name.split(' / ')[0], lang)
      );
      expect(found.map(entry => entry.code)).toContain(code);
    }
  });

  test('list only hiding places that clash with their allergen', () => {
    const claims = regions.flatMap(region =>
      Object.entries(region.hiding).flatMap(([code, foods]) => foods.map(each => [code, each]))
    );
    const clashes = ([code, each]) =>
      findConflicts({ allergens: [allergen(code)], safeFoods: [food(each)] }).length > 0;
    expect(claims.filter(claim => !clashes(claim))).toEqual([]);
  });
});

test('the later of the choice and the time zone leads', () => {
  const codes = (chosen, zone) => whereabouts(chosen, zone).map(({ code }) => code);
  const [japan, italy] = [
    { code: 'JP', since: 5 },
    { code: 'IT', since: 9 },
  ];
  expect(codes(japan, italy)).toEqual(['IT', 'JP']);
  expect(codes(italy, japan)).toEqual(['IT', 'JP']);
  expect(codes(japan, { ...japan, since: 9 })).toEqual(['JP']);
  expect([codes(null, italy), codes(japan, null), codes(null, null)]).toEqual([['IT'], ['JP'], []]);
});
