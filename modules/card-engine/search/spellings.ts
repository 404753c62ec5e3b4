import type { Language } from '../library/languages';
import { memoise } from '../library/memoise';
import { wordingsOf } from './vocabulary';
import { HAN, lettersOf, oneSlipApart, stem, stemKey } from './words';

const SHORTEST_MISSPELT = 3;
const SHORTEST_BY_EAR = 6;
const SHORTEST_ENDING = 4;

/** A language's wordings as they are compared with a query, letter by letter. */
export const spellingsOf = memoise((lang: Language) =>
  wordingsOf(lang).map(({ code, text, key, isName }) => ({
    code,
    isName,
    spaced: ` ${lettersOf(text, lang)}`,
    joined: lettersOf(key, lang),
  }))
);

/**
 * Entries with a wording that a half-typed query begins, or in which each of its words begins one.
 * A Chinese character is a word wherever it stands.
 */
export function entriesBegun(words: string[], lang: Language, onlyNames = false): string[] {
  const typed = lettersOf(words.join(''), lang);
  const starts = words.map(word => (HAN.test(word) ? word : ` ${lettersOf(word, lang)}`));
  return spellingsOf(lang)
    .filter(({ isName }) => isName || !onlyNames)
    .filter(
      ({ joined, spaced }) => joined.startsWith(typed) || starts.every(it => spaced.includes(it))
    )
    .map(({ code, joined, isName }) => ({
      code,
      place: (joined.startsWith(typed) ? 0 : 200) + (isName ? 0 : 100) + joined.length,
    }))
    .sort((a, b) => a.place - b.place)
    .map(({ code }) => code);
}

/** The entries of a general word, which ends the names of several: "berries", "seeds". */
export function entriesEnded(words: string[], lang: Language): string[] {
  const ending = stemKey(words, lang);
  if (ending.length < SHORTEST_ENDING) return [];
  const codes = wordingsOf(lang)
    .filter(({ isName, key }) => isName && key.includes(ending) && stem(key, lang).endsWith(ending))
    .map(({ code }) => code);
  return new Set(codes).size > 1 ? codes : [];
}

/** A word without what people get wrong when they spell by ear: its vowels and double letters. */
const soundOf = (word: string) => word.replace(/[aeiouy]+w?/g, 'a').replace(/(.)\1/g, '$1');

/** Entries with a whole wording that is one slip away, or sounds the same. The likeliest first. */
export function entriesNearlyNamed(words: string[], lang: Language): string[] {
  const typed = lettersOf(words.join(''), lang);
  // A wrong digit is another additive, and a wrong Chinese character another food.
  if (typed.length < SHORTEST_MISSPELT || /\d/.test(typed) || HAN.test(typed)) return [];
  const singular = lettersOf(stemKey(words, lang), lang);
  const sound = typed.length < SHORTEST_BY_EAR ? null : soundOf(typed);
  const distanceTo = (word: string) => {
    // Typos seldom fall on the first letter, and in a short word that makes another word.
    if (word[0] !== typed[0]) return typed.length > 4 && oneSlipApart(typed, word) ? 3 : Infinity;
    if (oneSlipApart(typed, word)) return 0;
    if (singular.length > 4 && oneSlipApart(singular, word)) return 1;
    return word[1] === typed[1] && soundOf(word) === sound ? 2 : Infinity;
  };
  return spellingsOf(lang)
    .filter(({ joined }) => Math.abs(joined.length - typed.length) <= 2)
    .map(({ code, joined, isName }) => ({ code, place: distanceTo(joined) + (isName ? 0 : 0.5) }))
    .filter(({ place }) => place < Infinity)
    .sort((a, b) => a.place - b.place)
    .map(({ code }) => code);
}
