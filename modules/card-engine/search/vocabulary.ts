import { interfaceLanguages, rowOf, type Language } from '../library/languages';
import { lexiconOf } from '../library/locale';
import { memoise } from '../library/memoise';
import { fold } from '../model/text';
import { keysOf, sift, WORD_START, type Wording } from './sieve';
import { stem, stemKey, UNSPACED } from './words';

export { wordingsOf, type Wording } from './sieve';

const MOST_OPENINGS_KEPT = 5000;

const byOpening = memoise((lang: Language) =>
  memoise((letters: string) => sift(letters, lang), MOST_OPENINGS_KEPT)
);

/** The wordings whose key begins with these letters. */
export function wordingsBeginning(letters: string, lang: Language): Wording[] {
  return byOpening(lang)(WORD_START + letters);
}

/** The few wordings that could have this key or stem. An Arabic stem has lost its article. */
function candidatesFor(key: string, lang: Language): Wording[] {
  if (lexiconOf(lang).grammar.articles) return byOpening(lang)(stem(key, lang).slice(0, 2));
  return wordingsBeginning(key.length < 3 ? key + WORD_START : key.slice(0, 3), lang);
}

function indexBy(keyOf: (wording: Wording, lang: Language) => string) {
  return memoise((lang: Language) => {
    keysOf(lang);
    const keyFor = memoise((wording: Wording) => keyOf(wording, lang));
    return (key: string) =>
      key ? candidatesFor(key, lang).filter(each => keyFor(each) === key) : [];
  });
}

/** Look-ups by key and by stem. Asking for a language prepares it. */
export const INDEXES = {
  exact: indexBy(({ key }) => key),
  stemmed: indexBy(({ text }, lang) => stemKey(text.split(' '), lang)),
};

/**
 * The languages to read folded text in: of the interface's and `alsoIn`, those whose script it uses.
 * No other needs an index.
 */
export function languagesWriting(folded: string, alsoIn: readonly Language[] = []): Language[] {
  const known = [...new Set([...interfaceLanguages, ...alsoIn])];
  return known.filter(lang => rowOf(lang).letters.test(folded));
}

/** The entries filed under a key, which may depend on the language. */
export function codesAt(
  langs: Language[],
  index: keyof typeof INDEXES,
  key: string | ((lang: Language) => string)
): string[] {
  return langs
    .flatMap(lang => INDEXES[index](lang)(typeof key === 'string' ? key : key(lang)))
    .map(({ code }) => code);
}

/** The entries that these folded words name, in the singular or the plural. */
export function codesNamedBy(words: readonly string[], langs: Language[]): string[] {
  const exact = codesAt(langs, 'exact', words.join(''));
  return exact.length > 0 ? exact : codesAt(langs, 'stemmed', lang => stemKey(words, lang));
}

/** Every entry that has this text as a name or synonym, in any interface language. */
export function entriesNamed(text: string): string[] {
  const folded = fold(text);
  return [...new Set(codesNamedBy(folded.split(' '), languagesWriting(folded)))];
}

/** Whether a word is another with a plural ending added. */
export function isPluralOf(word: string, singular: string): boolean {
  return word.startsWith(singular) && /^(?:e?[ns]|x|l[ae]r)$/.test(word.slice(singular.length));
}

/**
 * All that these folded words can mean. A name in one language does not hide a plural in another:
 * "pommes" are German chips, and French apples too.
 */
export function wordingsMeant(words: readonly string[], langs: Language[]): Wording[] {
  const key = words.join('');
  const exact = langs.flatMap(lang => INDEXES.exact(lang)(key));
  const inflected = langs.flatMap(lang => INDEXES.stemmed(lang)(stemKey(words, lang)));
  return [...exact, ...inflected.filter(each => exact.length === 0 || isPluralOf(key, each.key))];
}

export function meaningsOf(text: string, alsoIn: readonly Language[]): Wording[] {
  const folded = fold(text);
  return wordingsMeant(folded.split(' '), languagesWriting(folded, alsoIn));
}

/** Entries that a general word covers by their names: "seeds" and "berries" are no entries. */
export function entriesCoveredBy(text: string, alsoIn: readonly Language[]): string[] {
  const word = fold(text);
  if (word.includes(' ')) return [];
  const unspaced = UNSPACED.test(word);
  const covered = languagesWriting(word, alsoIn).flatMap(lang => {
    const base = stem(word, lang);
    const ends = (each: string) =>
      unspaced || base.length > 3 ? each.endsWith(base) : each === base;
    return sift(base, lang).filter(({ text }) =>
      text.split(' ').some(each => ends(stem(each, lang)))
    );
  });
  return [...new Set(covered.map(({ code }) => code))];
}
