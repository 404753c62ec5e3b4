import fc from 'fast-check';
import {
  allergens,
  entriesMentioned,
  entriesNamed,
  foods,
  interfaceLanguages,
  languages,
  localeOf,
  searchAllergens,
  searchFoods,
  searchWarmUp,
  searchWordsOf,
} from '@engine';
import { anyLanguage } from '../../../../helpers/cards';

const codes = entries => entries.map(({ code }) => code);
const found = (query, lang = 'en') => codes(searchAllergens(query, lang));

describe.each(languages)('%s', lang => {
  const { names } = localeOf(lang);

  test.each([
    ['allergen', allergens, searchAllergens],
    ['food', foods, searchFoods],
  ])('every %s is first for its name, and found by each synonym', (_, entries, search) => {
    const missed = codes(entries).flatMap(code => {
      const name = names[code];
      return [
        ...[name].filter(word => search(word, lang)[0]?.code !== code),
        ...searchWordsOf(code, lang).filter(word => !codes(search(word, lang)).includes(code)),
      ];
    });
    expect(missed).toEqual([]);
  });
});

describe.each(interfaceLanguages)('%s', lang => {
  const { names } = localeOf(lang);

  test('every name and synonym is known, whatever the language of the owner', () => {
    const missed = Object.entries(names).flatMap(([code, name]) =>
      [name, ...searchWordsOf(code, lang)].filter(
        word => !entriesNamed(word.toUpperCase()).includes(code)
      )
    );
    expect(missed).toEqual([]);
    expect(allergens.filter(entry => !found(entry.names[lang], 'tr').includes(entry.code))).toEqual(
      []
    );
  });
});

const TYPED = {
  en: {
    peanut: ['groundnut', ' PEANUTS ', 'penut', 'peanut allergy', 'Erdnuss', '花生'],
    sulphite: ['e-220', 'E 220', 'E.220', '220', 'INS 220', 'sulfite'],
    egg: ['ＥＧＧ', 'eggs', 'egs', 'allergic to eggs'],
    milk: ['mlik', 'dairy', 'cows milk', 'cheese'],
    anchovy: ['anchovies', 'anchovys'],
    tree_nut: ['treenuts', 'tree-nut'],
    shellfish: ['shelfish'],
    soy: ['tofu'],
    gluten: ['gluten free', 'gluen'],
    strawberry: ['berries'],
  },
  de: { tree_nut: ['Nuesse', 'nusse', 'NÜSSE'], peanut: ['Erdnuesse', 'ERDNUẞ'], egg: ['Eier'] },
  es: {
    peanut: ['mani', 'cacahuates'],
    shrimp: ['camarones'],
    lupin: ['altramuces'],
    peach: ['durazno'],
  },
  fr: {
    egg: ['oeufs', 'd’œuf'],
    wheat: ['ble'],
    peanut: ["l'arachide", 'cacahuetes'],
    walnut: ['noix'],
  },
  it: {
    fish: ['pesce'],
    rye: ['segle'],
    peach: ['pesca', 'pesche'],
    peanut: ['noccioline'],
    hazelnut: ['nocciole'],
  },
  pt: { shrimp: ['camaroes'], peanut: ['amendoins'], almond: ['amendoas'], pineapple: ['abacaxi'] },
  tr: {
    hazelnut: ['FINDIK', 'findik', 'fındığı'],
    fig: ['İNCİR'],
    milk: ['sut'],
    egg: ['yumurtalar'],
  },
  ar: {
    milk: ['الحليب', 'حَلِيب', 'حلیب'],
    peanut: ['فول سوداني', 'الفول السوداني'],
    rice: ['ارز', 'الأرز'],
    fish: ['سمک'],
  },
  th: { shrimp: ['กุ้ง', 'กุง', 'แพ้กุ้ง'], wheat: ['เเป้งสาลี'], honey: ['นํ้าผึ้ง'] },
  ja: {
    shrimp: ['ｴﾋﾞ'],
    peanut: ['ﾋﾟｰﾅｯﾂ', 'ピーナツ', 'らっかせい'],
    egg: ['タマゴ', '卵アレルギー'],
  },
  ko: { peanut: ['땅', '땅ㅋ', '땅코', '땅공'], egg: ['계란'], milk: ['우유 알레르기'] },
  'zh-Hans': { peanut: ['花生过敏', 'peanut'], shrimp: ['蝦'] },
};

test.each(
  Object.entries(TYPED).flatMap(([lang, byCode]) =>
    Object.entries(byCode).flatMap(([code, queries]) => queries.map(query => [lang, query, code]))
  )
)('in %s, "%s" finds %s first', (lang, query, code) => {
  expect(found(query, lang)[0]).toBe(code);
});

test('"nuts" offers peanut and tree nuts before anything else', () => {
  expect(found('nuts').slice(0, 2).sort()).toEqual(['peanut', 'tree_nut']);
});

test('a custom "groundnut" is offered as the library’s peanut', () => {
  expect(entriesNamed('Groundnuts')).toEqual(['peanut']);
});

test('a typed list mentions each of its allergens', () => {
  expect(entriesMentioned('peanuts and eggs')).toEqual(['peanut', 'egg']);
});

test('a word for a family of plants offers its group, or else each of them', () => {
  expect(found('nightshade')).toEqual(['nightshade']);
  expect(found('stone fruits')).toEqual(['peach', 'apricot', 'cherry', 'plum']);
});

test.each(['', '  ', '!!!', 'E229', 'sumac berry', 'rambutan', 'constructor', 'pesto', 'turnip'])(
  '"%s" finds no allergen',
  query => {
    expect(found(query)).toEqual([]);
  }
);

test('look-alike words stay apart', () => {
  expect(found('pesca', 'it')).not.toContain('fish');
  expect(['Beeren', 'poivrons', 'amêndoas', 'flans'].map(entriesNamed)).toEqual([
    [],
    ['bell_pepper'],
    ['almond'],
    ['custard'],
  ]);
});

test('the nearest spelling of a food comes first', () => {
  expect(['chiken', 'potatoes', 'Kaese'].map(query => searchFoods(query, 'en')[0].code)).toEqual([
    'chicken',
    'potato',
    'cheese',
  ]);
});

test('any text gives each entry at most once, the same before and after warming up', () => {
  fc.assert(
    fc.property(fc.string({ unit: 'binary', maxLength: 200 }), anyLanguage, (query, lang) => {
      const first = found(query, lang);
      searchWarmUp(lang).forEach(step => step());
      expect(found(query, lang)).toEqual([...new Set(first)]);
    }),
    { seed: 1 }
  );
});
