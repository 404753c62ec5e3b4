import {
  allergensOffered,
  foodsOffered,
  languages,
  lexiconOf,
  localeOf,
  searchAllergens,
} from '@engine';

test.each([
  ...['bonito', 'Skipjack', 'katsuobushi', 'yellowtail', 'seabass', 'haddock', 'lubina'],
  ...['Schellfisch', 'palamut', 'カツオ', '鲣鱼', '가다랑어', 'ปลาโอ', 'كنعد'],
])('"%s" leads to the fish group, and to no other fish', word => {
  expect(allergensOffered(word)).toEqual(['fish']);
  expect(searchAllergens(word, 'en')[0].code).toBe('fish');
});

test.each([
  ['groundnuts', ['peanut']],
  ['hake', ['hake']],
  ['yuzu', ['citrus']],
  ['mandarins', ['mandarin']],
  ['cockles', ['mollusc']],
  ['langoustine', ['crustacean']],
  ['Fruehlingszwiebeln', ['spring_onion']],
  ['Nektarinen', []],
  ['ねぎ', ['spring_onion']],
  ['oyakodon', []],
])('for the allergen "%s", %j is offered', (word, codes) => {
  expect(allergensOffered(word)).toEqual(codes);
});

test('a safe food is offered only what it is, and nothing wider', () => {
  expect(['tamagoyaki', 'haddock', 'lasagne'].map(word => foodsOffered(word))).toEqual([
    ['omelette'],
    [],
    [],
  ]);
});

test('yakisoba is wheat, and not buckwheat', () => {
  expect(searchAllergens('yakisoba', 'en').map(({ code }) => code)).toEqual(['wheat']);
});

describe.each(languages)('%s', lang => {
  const namings = Object.entries(localeOf(lang).names);
  const offered = word => [...allergensOffered(word, lang), ...foodsOffered(word, lang)];

  test('every name is offered as its entry, and is checked', () => {
    const wrong = namings.filter(([code, name]) => !offered(name).includes(code));
    expect(wrong).toEqual([]);
  });

  test('no kin or dish is offered as its food', () => {
    const wrong = Object.entries(lexiconOf(lang).words).flatMap(
      ([code, { kin = [], dishes = [] }]) => [
        ...[...kin, ...dishes].filter(word => foodsOffered(word, lang).includes(code)),
      ]
    );
    expect(wrong).toEqual([]);
  });
});
