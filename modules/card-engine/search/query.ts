import { type Language } from '../library/languages';
import { lexiconOf } from '../library/locale';
import { LIMITS } from '../model/card';
import { fold, nameKey } from '../model/text';
import { codesAt, codesNamedBy, languagesWriting } from './vocabulary';
import { UNSPACED } from './words';

/** Typed text as folded words, with the languages to read them in. */
export type Query = {
  words: string[];
  /** The owner's language. If the script rules that out, English, or else those with the script. */
  own: Language[];
  /** English, where it is not among those and could be meant. Many people know its food words. */
  english: Language[];
  others: Language[];
};

/** An apostrophe parts words, and the article before the first is left out: "l'arachide". */
const APOSTROPHES = /^\s*[dl]['’]|['’]/gi;
/** Outside Europe, labels give an additive's number without the E. */
const BEFORE_NUMBER = /^(?:ins ?)?(?=\d{3,4}$)/;

export function queryOf(typed: string, owner: Language): Query {
  const bare = typed.slice(0, 2 * LIMITS.customName).replace(APOSTROPHES, ' ');
  const text = fold(bare).replace(BEFORE_NUMBER, 'e');
  const written = languagesWriting(text, [owner]);
  const likeliest = [owner, 'en' as const].find(lang => written.includes(lang));
  const own = likeliest ? [...new Set([owner, likeliest])] : written;
  // One letter of an alphabet names nothing, so a first keystroke need not wait for other indexes.
  const isInitial = text.length === 1 && !UNSPACED.test(text);
  const others = isInitial ? [] : written.filter(lang => !own.includes(lang));
  return { words: text.split(' '), own, english: others.filter(lang => lang === 'en'), others };
}

/** Entries that a query names in the owner's language. "Milk chocolate" is chocolate before milk. */
export function namedAtHome({ words, own }: Query): string[] {
  const key = words.join('');
  const isDishOf = (code: string) =>
    own.some(lang => lexiconOf(lang).words[code]?.dishes?.map(nameKey).includes(key));
  const codes = codesNamedBy(words, own);
  return [...codes.filter(code => !isDishOf(code)), ...codes.filter(isDishOf)];
}

/**
 * Entries that a query names in a language other than the owner's. Only English may be inflected,
 * since some language would read almost any word as the plural of another.
 */
export function namedAbroad({ words, english, others }: Query): string[] {
  const key = words.join('');
  return [
    ...codesNamedBy(words, key.endsWith('s') ? english : []),
    ...codesAt(others, 'exact', key),
  ];
}
