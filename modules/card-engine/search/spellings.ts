import { type Language } from '../library/languages';
import { memoise } from '../library/memoise';
import { lexiconOf } from '../library/locale';
import { nameKey } from '../model/text';
import { wordingsOf } from './vocabulary';
import { HAN, lettersOf, oneSlipApart, stem, stemKey } from './words';

/** The fewest typed letters that can stand for more than themselves in each way. */
const FEWEST = { forName: 3, forEnding: 4, forSynonym: 5, byEar: 6, forKin: 6 };

/** A language's wordings as they are compared with a query, letter by letter. */
export const spellingsOf = memoise((lang: Language) => {
  const searchWords = Object.values(lexiconOf(lang).words);
  const kin = new Set(searchWords.flatMap(words => words.kin ?? []).map(nameKey));
  return wordingsOf(lang).map(({ code, text, key, isName }) => {
    const letters = lettersOf(text, lang);
    // Kin are so many that a short word often begins or resembles one. And the first word of a
    // longer synonym is often another food: "persil" is not "persil chinois".
    const fewest = Math.max(kin.has(key) ? FEWEST.forKin : 0, letters.indexOf(' ') + 1);
    return { code, isName, fewest, spaced: ` ${letters}`, joined: lettersOf(key, lang) };
  });
});

function byPlace(found: { code: string; place: number }[]): string[] {
  return found.sort((a, b) => a.place - b.place).map(({ code }) => code);
}

/**
 * Entries with a wording that a half-typed query begins, or with a name in which each of its words
 * begins one. A Chinese character begins a word wherever it stands, unless only `names` are
 * asked for, as they are beside a whole name: 鱼 is fish, and 鲍鱼 is not.
 */
export function entriesBegun(
  words: string[],
  lang: Language,
  among: 'names' | 'likely' | 'all' = 'all'
): string[] {
  const typed = lettersOf(words.join(''), lang);
  const starts = words.map(word =>
    HAN.test(word) && among !== 'names' ? word : ` ${lettersOf(word, lang)}`
  );
  const found = spellingsOf(lang).filter(({ isName, fewest, joined, spaced }) => {
    if (isName) return joined.startsWith(typed) || starts.every(start => spaced.includes(start));
    const counts = among === 'all' || (among === 'likely' && typed.length >= fewest);
    return counts && joined.startsWith(typed);
  });
  return byPlace(
    found.map(({ code, joined, isName }) => ({
      code,
      place: (joined.startsWith(typed) ? 0 : 200) + (isName ? 0 : 100) + joined.length,
    }))
  );
}

/** The entries of a general word, which ends several names in English or German: "berries". */
export function entriesEnded(words: string[], lang: Language): string[] {
  const ending = stemKey(words, lang);
  if (ending.length < FEWEST.forEnding || (lang !== 'en' && lang !== 'de')) return [];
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
  if (typed.length < FEWEST.forName || /\d/.test(typed) || HAN.test(typed)) return [];
  const isLong = typed.length >= FEWEST.forSynonym;
  const singular = lettersOf(stemKey(words, lang), lang);
  const sound = typed.length >= FEWEST.byEar && soundOf(typed);
  const distanceTo = (word: string) => {
    // A slip seldom falls on the first letter, and in a short word that makes another word.
    if (word[0] !== typed[0]) return isLong && oneSlipApart(typed, word) ? 3 : Infinity;
    if (oneSlipApart(typed, word)) return 0;
    if (singular.length >= FEWEST.forSynonym && oneSlipApart(singular, word)) return 1;
    return word[1] === typed[1] && soundOf(word) === sound ? 2 : Infinity;
  };
  return byPlace(
    spellingsOf(lang)
      .filter(
        ({ joined, isName, fewest }) =>
          Math.abs(joined.length - typed.length) <= 2 &&
          (isName || (isLong && typed.length >= fewest))
      )
      .map(({ code, joined, isName }) => ({ code, place: distanceTo(joined) + (isName ? 0 : 0.5) }))
      .filter(({ place }) => place < Infinity)
  );
}
