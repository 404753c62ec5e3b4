import { readdirSync } from 'node:fs';
import { ENDONYMS } from '@endonyms';
import {
  cardHtml,
  cardLanguagesOf,
  composeCard,
  countriesByCode,
  findConflicts,
  findLanguage,
  languages,
  matchInterfaceLanguage,
  nameOf,
  phrase,
  plainText,
  rowOf,
  searchAllergens,
  speechScript,
} from '@engine';
import { allergen, customFood, mia } from '../../../../helpers/cards';

test('each language has a row, a folder and a name of its own', () => {
  expect(readdirSync('modules/card-engine/library/locales').sort()).toEqual([...languages].sort());
  expect(new Set(languages.map(lang => ENDONYMS[lang])).size).toBe(languages.length);
  expect(languages.filter(lang => !rowOf(lang).letters.test(ENDONYMS[lang]))).toEqual([]);
  expect(languages.filter(lang => findLanguage(rowOf(lang).voice) !== lang)).toEqual([]);
});

test.each([
  ['zh-Hans', 'zh zh-CN zh_SG zh-Hans zh-Hans-HK zh-Hans-TW cmn'],
  ['zh-Hant', 'zh-TW zh-hk zh-MO zh-Hant zh-Hant-CN zh_TW_#Hant cmn-TW yue-HK'],
  ['pt', 'PT_br pt-PT'],
  ['he', 'iw iw-IL heb'],
  ['id', 'in in_ID'],
  ['nb', 'no no-NO nb-NO'],
  ['fil', 'tl fil-PH'],
  ['fi', 'fi-FI fin'],
  ['sr', 'sr-RS sr-Latn-RS sr-Cyrl'],
  ['ar', 'ar-EG-u-nu-latn ar-001'],
  [undefined, 'zu constructor hi-Latn az-Arab mn-Mong'],
])('%s is the language of %s', (lang, tags) => {
  expect(tags.split(' ').filter(tag => findLanguage(tag) !== lang)).toEqual([]);
});

test('the interface takes the first language that it has', () => {
  expect(
    [['pl-PL', 'de-CH'], ['vi'], ['zh-TW']].map(tags => matchInterfaceLanguage(...tags))
  ).toEqual(['de', 'en', 'zh-Hans']);
});

test('a country opens in its own language and script', () => {
  const best = code => cardLanguagesOf(countriesByCode.get(code))[0];
  expect('VN TW JP GR PL SE NL IT'.split(' ').map(best).join(' ')).toBe(
    'vi zh-Hant ja el pl sv nl it'
  );
});

test.each([
  ['pl', 'rye', 'żyto zyto ŻYTO'],
  ['pl', 'lupin', 'łubin lubin'],
  ['el', 'rye', 'σίκαλη ΣΙΚΑΛΗ'],
  ['ru', 'honey', 'мёд мед'],
  ['hi', 'peanut', 'मूँगफली मूंगफली'],
  ['fa', 'sesame', 'کنجد كنجد'],
  ['vi', 'pineapple', 'dứa DỨA'],
  ['vi', 'coconut', 'dừa'],
  ['vi', 'sesame', 'mè vừng'],
  ['vi', 'tamarind', 'me'],
])('a %s owner finds %s first', (lang, code, words) => {
  const firsts = words.split(' ').map(word => searchAllergens(word, lang)[0]);
  expect(firsts.map(found => !found.isGuess && found.code)).toEqual(firsts.map(() => code));
});

test('in Vietnamese, a word with another tone is only a guess', () => {
  const matches = word =>
    searchAllergens(word, 'vi').flatMap(({ code, isGuess }) => (isGuess ? [] : code));
  expect(matches('dừa')).not.toContain('pineapple');
  expect(matches('sứa')).not.toContain('milk');
});

describe('own words', () => {
  const card = name => mia({ allergens: [allergen('sesame')], safeFoods: [customFood(name)] });

  test("are read in the owner's language, with its word for without", () => {
    const kind = name => findConflicts(card(name), 'ru')[0]?.kind;
    expect(kind('булочка с кунжутом')).toBe('blocked');
    expect(kind('булочка без кунжута')).not.toBe('blocked');
  });

  test('never reach staff who would read an allergen in them', () => {
    expect(plainText(composeCard(card('кунжут 2'), 'ru', 'en'))).not.toContain('кунжут 2');
  });
});

test.each(languages)(
  '%s has English under its allergens and rules only where its evidence is thin',
  lang => {
    const isThin = 'km lo si mn am ne sw ur uz my sq fil bn ka'.split(' ').includes(lang);
    const composed = composeCard(mia(), lang, 'de');
    for (const text of [plainText(composed), cardHtml(composed, () => '')]) {
      const english = [
        nameOf('peanut', 'en'),
        nameOf('rye', 'en'),
        phrase('must_not_eat_other_one', 'en'),
        phrase('no_trace', 'en'),
      ];
      expect(english.every(words => text.includes(words))).toBe(isThin || lang === 'en');
    }
    const spoken = speechScript(composed).map(({ text }) => text);
    expect(spoken.includes(phrase('no_trace', 'en'))).toBe(lang === 'en');
  }
);
