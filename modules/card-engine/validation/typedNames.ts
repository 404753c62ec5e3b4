import { interfaceLanguages, type Language } from '../library/languages';
import { fold } from '../model/text';
import { stem, stemKey, UNSPACED } from '../search/words';

/** A typed name, ready to be compared with others. It has a key for each language's plurals. */
export type Phrase = { words: string[]; keys: string[]; joined: string; spaced: boolean };

export function phraseOf(text: string, alsoIn: readonly Language[]): Phrase {
  const languages = [...interfaceLanguages, ...alsoIn];
  const words = (fold(text) || text).split(' ');
  const shortestStem = (word: string) =>
    languages.map(lang => stem(word, lang)).reduce((a, b) => (b.length < a.length ? b : a));
  return {
    words: words.map(shortestStem),
    keys: languages.map(lang => stemKey(words, lang)),
    joined: words.join(''),
    spaced: !UNSPACED.test(text),
  };
}

/** Whether two typed names are one, in the singular or the plural. */
export function sameName(a: Phrase, b: Phrase): boolean {
  return a.joined === b.joined || a.keys.some((key, at) => key === b.keys[at]);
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
