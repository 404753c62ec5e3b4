import type { Language } from '../library/languages';
import { memoise } from '../library/memoise';
import { lexiconOf, localeOf } from '../library/locale';
import { fold } from '../model/text';
import { nameParts, respelt, typedForms } from './words';

/** One folded way of naming an entry. `key` is its text without spaces. */
export type Wording = {
  code: string;
  text: string;
  key: string;
  isName: boolean;
  /** It names another species, as haddock does under fish. */
  isKin: boolean;
};

/** Marks that no library word holds. */
export const WORD_START = '§';
const ENTRY_START = '¶';
const NEEDS_FOLDING = /[^a-z0-9§¶\u3041-\u3096\u4e00-\u9fff\uac00-\ud7a3]/g;
const NONE: string[] = [];

/** Each entry's words as they are written, its printed names first. */
const entriesOf = memoise((lang: Language) => {
  const { names, spoken: readings } = localeOf(lang);
  const lists = lexiconOf(lang).words;
  return Object.keys(names).map(code => {
    const spoken = readings?.[code];
    const { synonyms = NONE, kin = NONE, dishes = NONE } = lists[code] ?? {};
    const printed = nameParts(names[code] ?? code);
    const words = printed.concat(synonyms, kin, dishes, spoken ? nameParts(spoken) : NONE);
    return { code, words, printed, kin };
  });
});

type Entry = ReturnType<typeof entriesOf>[number];

function wordingsFor({ code, printed, kin }: Entry, word: string): Wording[] {
  const [isName, isKin] = [printed.includes(word), kin.includes(word)];
  return typedForms(word).map(text => ({ code, text, key: text.replace(/ /g, ''), isName, isKin }));
}

const namesFirst = (all: Wording[]) =>
  all.filter(({ isName }) => isName).concat(all.filter(({ isName }) => !isName));

/** Every wording of a language. Folding them one by one is slow, so only search asks for this. */
export const wordingsOf = memoise((lang: Language) =>
  namesFirst(
    entriesOf(lang).flatMap(entry => entry.words.flatMap(word => wordingsFor(entry, word)))
  )
);

const foldLetter = memoise(fold);

/**
 * All keys as one text, "¶0§gluten§¶1§wheat§flour§", which the JavaScript engine folds and searches
 * in a few calls. The entries that can be typed another way follow once more, in that way.
 */
export const keysOf = memoise((lang: Language) => {
  const lines = entriesOf(lang).map(({ words }, at) => at + WORD_START + words.join(WORD_START));
  const between = WORD_START + ENTRY_START;
  const written = lines.join(between).toLowerCase().replace(/ /g, '');
  const other = respelt(written);
  const usual = written.split(between);
  const more =
    other === written ? [] : other.split(between).filter((line, at) => line !== usual[at]);
  return ['', written, ...more, ''].join(between).replace(NEEDS_FOLDING, foldLetter);
});

/** The wordings whose key holds these letters and passes the test. Only those are folded. */
export function sift(letters: string, lang: Language, passes?: (key: string) => boolean) {
  const keys = keysOf(lang);
  const found: Wording[] = [];
  for (let at = keys.indexOf(letters); at >= 0; at = keys.indexOf(letters, at + 1)) {
    const start = keys.lastIndexOf(WORD_START, at) + 1;
    const key = keys.slice(start, keys.indexOf(WORD_START, start));
    if (passes && !passes(key)) continue;
    const before = keys.slice(keys.lastIndexOf(ENTRY_START, at) + 1, start - 1).split(WORD_START);
    const entry = entriesOf(lang)[Number(before[0])];
    const word = entry?.words[before.length - 1];
    if (entry && word) found.push(...wordingsFor(entry, word).filter(each => each.key === key));
  }
  return namesFirst(found);
}
