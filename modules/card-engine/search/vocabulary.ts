import {
  languages,
  localeOf,
  SCRIPT_LETTERS,
  searchWordsOf,
  type Language,
} from '../library/languages';
import { memoise } from '../library/memoise';
import { fold } from '../model/text';
import { lettersOf, nameParts, stem, stemKey, typedForms, UNSPACED } from './words';

/** One folded way of naming an entry. `key` is its text without spaces. */
export type Wording = { code: string; text: string; key: string; isName: boolean };

/** Whole names come first, then parts of names, then synonyms. */
export const wordingsOf = memoise((lang: Language) => {
  const wordings: Wording[] = [];
  const add = (code: string, word: string, isName: boolean) => {
    for (const text of typedForms(word)) {
      const key = text.includes(' ') ? text.split(' ').join('') : text;
      wordings.push({ code, text, key, isName });
    }
  };
  const namings = Object.entries(localeOf(lang).names);
  for (const [code, { name }] of namings) add(code, name, true);
  for (const [code, { name }] of namings)
    nameParts(name)
      .slice(1)
      .forEach(part => add(code, part, true));
  for (const [code, { spoken }] of namings) {
    for (const word of searchWordsOf(code, lang)) add(code, word, false);
    if (spoken) nameParts(spoken).forEach(word => add(code, word, false));
  }
  return wordings;
});

function indexBy(keyOf: (wording: Wording, lang: Language) => string) {
  return memoise((lang: Language) => {
    const index = new Map<string, string[]>();
    for (const wording of wordingsOf(lang)) {
      const key = keyOf(wording, lang);
      const codes = index.get(key);
      if (codes) codes.push(wording.code);
      else index.set(key, [wording.code]);
    }
    return index;
  });
}

/** Each is built when it is first needed. */
export const INDEXES = {
  exact: indexBy(({ key }) => key),
  stemmed: indexBy(({ text, key }, lang) =>
    text === key ? stem(key, lang) : stemKey(text.split(' '), lang)
  ),
};

/** All keys as one text, which `indexOf` searches far faster than a loop can, and where each ends. */
export const keyListOf = memoise((lang: Language) => {
  const keys = wordingsOf(lang).map(({ key }) => lettersOf(key, lang));
  let length = 0;
  return { text: keys.join(' '), ends: keys.map(key => (length += key.length + 1)) };
});

/** The wordings whose key has the letters of any of these parts, in order. */
export function wordingsHolding(parts: readonly string[], lang: Language): Wording[] {
  const { text, ends } = keyListOf(lang);
  const places = new Set<number>();
  for (const part of parts.filter(Boolean)) {
    const letters = lettersOf(part, lang);
    let place = 0;
    let at = text.indexOf(letters);
    while (at >= 0) {
      while ((ends[place] as number) <= at) place++;
      places.add(place);
      at = text.indexOf(letters, ends[place]);
    }
  }
  const wordings = wordingsOf(lang);
  return [...places].sort((a, b) => a - b).map(place => wordings[place] as Wording);
}

/** The languages whose script this folded text uses, so that the others need no index. */
export function languagesWriting(folded: string): Language[] {
  return languages.filter(lang => SCRIPT_LETTERS[localeOf(lang).script].test(folded));
}

/** The entries filed under a key, which may depend on the language. */
export function codesAt(
  langs: Language[],
  index: keyof typeof INDEXES,
  key: string | ((lang: Language) => string)
): string[] {
  const codes: string[] = [];
  for (const lang of langs) {
    const filed = INDEXES[index](lang).get(typeof key === 'string' ? key : key(lang));
    if (filed) codes.push(...filed);
  }
  return codes;
}

/** The entries that these folded words name, in the singular or the plural. */
export function codesNamedBy(words: readonly string[], langs: Language[]): string[] {
  const exact = codesAt(langs, 'exact', words.join(''));
  return exact.length > 0 ? exact : codesAt(langs, 'stemmed', lang => stemKey(words, lang));
}

/** Every entry that has this text as a name or synonym, in any bundled language. */
export function entriesNamed(text: string): string[] {
  const folded = fold(text);
  return [...new Set(codesNamedBy(folded.split(' '), languagesWriting(folded)))];
}

/** Entries that a general word covers by their names: "seeds" and "berries" are no entries. */
export function entriesCoveredBy(text: string): string[] {
  const word = fold(text);
  if (word.includes(' ')) return [];
  const unspaced = UNSPACED.test(word);
  const covered = languagesWriting(word).flatMap(lang => {
    const base = stem(word, lang);
    const ends = (each: string) =>
      unspaced || base.length > 3 ? each.endsWith(base) : each === base;
    return wordingsHolding([base], lang).filter(
      ({ key, text }) => key.includes(base) && text.split(' ').some(each => ends(stem(each, lang)))
    );
  });
  return [...new Set(covered.map(({ code }) => code))];
}
