import { allergensByCode } from '../library/catalogue';
import { languages, type Language } from '../library/languages';
import { memoise } from '../library/memoise';
import { fold } from '../model/text';
import { codesAt, codesNamedBy, languagesWriting, wordingsOf } from './vocabulary';
import { oneSlipApart, stem, stemKey, UNSPACED } from './words';

const LONGEST_IN_WORDS = 4;
const LONGEST_IN_LETTERS = 20;
const SHORTEST_MISSPELT = 5;
const LONG_COMPOUND = 12;

/** Spaces, emoji and other symbols, and the letters that are searched one by one. */
const BETWEEN_WORDS = new RegExp(`[ \u2190-\u2bff\ud800-\udfff]|${UNSPACED.source}`);
/** Ways in which a word too short to look for in compounds is glued on: l'ail, sütlü, nutty, Bratei. */
const GLUED = [
  /^(?:[dl]|all|dell)(.{3})$/,
  /^(.{2,3})(?:l[iu]|lac)$/,
  /^(..(.))\2?y$/,
  /[^rb](ei)$/,
];
const NO_COMPOUNDS = /^(?:nutmeg|butternut|dou?(?:gh)?nut|li(?:c|qu)orice|graham|veggie)s?$/;

/** Matches among consecutive units, without those that lie wholly inside a longer match. */
function outermost(count: number, longest: number, find: (start: number, end: number) => string[]) {
  const codes: string[] = [];
  const unmatched: number[] = [];
  let covered = 0;
  for (let start = 0; start < count; start++) {
    for (let end = Math.min(count, start + longest); end > start && end > covered; end--) {
      const found = find(start, end);
      if (found.length === 0) continue;
      codes.push(...found);
      covered = end;
    }
    if (covered <= start) unmatched.push(start);
  }
  return { codes, unmatched };
}

/** Entries inside "eggnog" or "Schokoerdnusskekse". The shorter a part, the likelier it is chance. */
function insideCompound(word: string, langs: Language[]): string[] {
  const find = (start: number, end: number) => {
    const part = word.slice(start, end);
    const atEdge = start === 0 || end === word.length;
    if (part.length > 4) {
      const last =
        end === word.length ? codesNamedBy([part], langs) : codesAt(langs, 'exact', part);
      return last.length > 0 || !atEdge ? last : codesAt(langs, 'stemmed', part);
    }
    if (part.length < 3 || !(atEdge || (part.length > 3 && word.length >= LONG_COMPOUND)))
      return [];
    const within: Language[] = part.length > 3 || !/[a-z]/.test(part) ? langs : ['en'];
    return [...codesAt(within, 'exact', part), ...codesAt(['en'], 'exact', `${part}s`)];
  };
  const glued = GLUED.flatMap(form => codesAt(langs, 'exact', form.exec(word)?.[1] ?? ''));
  return [...glued, ...outermost(word.length, LONGEST_IN_LETTERS, find).codes];
}

const allergenNamesOf = memoise((lang: Language) =>
  wordingsOf(lang).filter(
    ({ code, key, isName }) =>
      // Across all languages, five letters are too few: "fresh" is one slip from "fresa".
      isName &&
      key.length >= SHORTEST_MISSPELT + (lang === 'en' ? 0 : 1) &&
      allergensByCode.has(code)
  )
);

/** Allergens whose name is one slip away, as in "penut butter". */
function misspelt(word: string, langs: Language[]): string[] {
  if (word.length < SHORTEST_MISSPELT) return [];
  return langs.flatMap(lang => {
    const base = stem(word, lang);
    return allergenNamesOf(lang)
      .filter(({ key }) => key[0] === word[0])
      .filter(({ key }) => oneSlipApart(word, key) || (base.length > 4 && oneSlipApart(base, key)))
      .map(({ code }) => code);
  });
}

/** Entries that a text mentions: "peanut cookies" names peanut, and "eggplant" does not name egg. */
export function entriesMentioned(text: string): string[] {
  const folded = fold(text);
  const langs = languagesWriting(folded);
  const words = folded.split(BETWEEN_WORDS).filter(Boolean);
  const byWord = outermost(words.length, LONGEST_IN_WORDS, (start, end) =>
    codesNamedBy(words.slice(start, end), langs)
  );
  const letters = UNSPACED.test(folded) ? folded.replace(/ /g, '') : '';
  const byLetter = outermost(letters.length, LONGEST_IN_LETTERS, (start, end) => {
    const run = letters.slice(start, end);
    return UNSPACED.test(run) ? codesAt(langs, 'exact', run) : [];
  });
  const guessed = words
    .filter((word, at) => byWord.unmatched.includes(at) && !NO_COMPOUNDS.test(word))
    .flatMap(word => [...insideCompound(word, langs), ...misspelt(word, langs)]);
  return [...new Set([...byWord.codes, ...byLetter.codes, ...guessed])];
}

/** A typed name, ready to be compared with others. It has a key for each language's plurals. */
export type Phrase = { words: string[]; keys: string[]; joined: string; spaced: boolean };

export function phraseOf(text: string): Phrase {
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
