import type { Language } from '../library/languages';
import { lexiconOf } from '../library/locale';
import { memoise } from '../library/memoise';
import { lettersWhere } from '../library/scripts';
import { fold } from '../model/text';
import { inTraditional } from './traditional';

/** Scripts in which a word can stand inside a longer run of letters. */
export const UNSPACED = lettersWhere(({ isUnspaced, script }) => isUnspaced || script === 'Kore');

/** Chinese characters. Each has a meaning, where a letter has only a sound. */
export const HAN = /[\u3400-\u9fff]/;

const BETWEEN_PARTS = /[()（）/／]/;
const UMLAUTS: Record<string, string> = { ä: 'ae', ö: 'oe', ü: 'ue' };

/** A printed name and each of its parts: "Shrimp (prawn)" is also "Shrimp" and "prawn". */
export function nameParts(name: string): string[] {
  if (!BETWEEN_PARTS.test(name)) return [name];
  const parts = name.split(BETWEEN_PARTS).filter(part => part.trim());
  return parts.length > 1 ? [name, ...parts] : [name];
}

/** The other way to type lower-case text: nüsse as nuesse, and 虾 as 蝦. */
export function respelt(lower: string): string {
  const spelt = lower.replace(/[äöü]/g, vowel => UMLAUTS[vowel] ?? vowel);
  return HAN.test(spelt) ? inTraditional(spelt) : spelt;
}

/** The folded forms in which a library word gets typed. */
export function typedForms(word: string): string[] {
  const lower = word.toLowerCase();
  const other = respelt(lower);
  return other === lower ? [fold(lower)] : [fold(lower), fold(other)];
}

/** Hangul as letters, so that a half-typed syllable begins a word, and a wrong one is one typo. */
export function lettersOf(text: string, lang: Language): string {
  return lang === 'ko' ? text.normalize('NFD') : text;
}

/**
 * What a language's singular and plural do not share. One rule for all would read German "Beeren"
 * as beer, and French "poivrons" as pepper.
 */
const inflectionIn = memoise((lang: Language) => {
  const { articles = [], endings, shortestStem = 3 } = lexiconOf(lang).grammar;
  const anyOf = (parts: string[]) => `(?:${parts.map(fold).join('|')})`;
  if (articles.length + endings.length === 0) return null;
  return new RegExp(`^${anyOf(articles)}(.{${shortestStem},}?)${anyOf(endings)}$`);
});

/** A folded word without its plural ending or its article. */
export function stem(word: string, lang: Language): string {
  return inflectionIn(lang)?.exec(word)?.[1] ?? word;
}

export function stemKey(words: readonly string[], lang: Language): string {
  return words.map(word => stem(word, lang)).join('');
}

/** Whether one added, missing, wrong or swapped letter turns one word into the other. */
export function oneSlipApart(a: string, b: string): boolean {
  let at = 0;
  while (at < a.length && a[at] === b[at]) at++;
  const restsMatch = (skipA: number, skipB: number) => a.slice(at + skipA) === b.slice(at + skipB);
  const swapped = a[at] === b[at + 1] && a[at + 1] === b[at];
  return restsMatch(1, 1) || restsMatch(1, 0) || restsMatch(0, 1) || (swapped && restsMatch(2, 2));
}
