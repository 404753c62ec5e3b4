import type { Language } from '../library/languages';
import { fold } from '../model/text';
import { languagesWriting } from '../search/vocabulary';
import { stem, stemKey, UNSPACED } from '../search/words';

/** A typed name, ready to be compared with others. It has a key for each language's plurals. */
export type Phrase = {
  words: string[];
  keys: Map<Language, string>;
  joined: string;
  spaced: boolean;
};

export function phraseOf(text: string, alsoIn: readonly Language[]): Phrase {
  const folded = fold(text) || text;
  const words = folded.split(' ');
  const written = languagesWriting(folded, alsoIn);
  const shortestStem = (word: string) =>
    written.map(lang => stem(word, lang)).reduce((a, b) => (b.length < a.length ? b : a), word);
  return {
    words: words.map(shortestStem),
    keys: new Map(written.map(lang => [lang, stemKey(words, lang)])),
    joined: words.join(''),
    spaced: !UNSPACED.test(text),
  };
}

/** Whether two typed names are one, in the singular or the plural. */
export function sameName(a: Phrase, b: Phrase): boolean {
  return a.joined === b.joined || [...a.keys].some(([lang, key]) => key === b.keys.get(lang));
}

/** Whether two typed names have a word in common: "sumac berry" and "sumac chicken". */
export function shareAWord(a: Phrase, b: Phrase): boolean {
  const holds = (whole: Phrase, part: Phrase) =>
    part.words.some(word =>
      !part.spaced || word.length > 3
        ? whole.joined.includes(word)
        : (word.length > 2 || part.words.length === 1) && whole.words.includes(word)
    );
  return holds(a, b) || holds(b, a);
}
