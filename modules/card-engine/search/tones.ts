import { nameOf } from '../library/catalogue';
import type { Language } from '../library/languages';
import { lexiconOf } from '../library/locale';
import { LIMITS } from '../model/card';
import { cleanLine, fold } from '../model/text';
import { searchWordsOf } from './searchWordsOf';

type Syllable = { letters: string; marks: string[] };

/** The place of a mark is left out, since both hoà and hòa are written. */
function syllablesOf(text: string): Syllable[] {
  const words = text.normalize('NFKD').split(/[\s(),/]+/);
  return words.map(word => ({ letters: fold(word), marks: word.match(/[\u0300-\u036f]/g) ?? [] }));
}

/**
 * Search ignores accents. In a tonal language, this then keeps the entries that the typed accents
 * do not rule out, with those first that have exactly these. A half-typed word may still lack some.
 */
export function byTone(codes: string[], text: string, lang: Language): string[] {
  if (!lexiconOf(lang).grammar.isTonal) return codes;
  const typed = syllablesOf(text.slice(0, 2 * LIMITS.customName));
  const wordsOf = (code: string) => [nameOf(code, lang), ...searchWordsOf(code, lang)];
  const fitting = (isExact: boolean) =>
    codes.filter(code => {
      const known = syllablesOf(wordsOf(code).join(' '));
      return typed.every(({ letters, marks }) => {
        const alike = known.filter(each => letters && each.letters.startsWith(letters));
        const fits = (each: Syllable) =>
          marks.every(mark => each.marks.includes(mark)) &&
          (!isExact || (each.letters === letters && each.marks.length === marks.length));
        return alike.length === 0 || alike.some(fits);
      });
    });
  const asTyped = cleanLine(text).toLowerCase();
  const isName = (code: string) => wordsOf(code).some(word => word.toLowerCase() === asTyped);
  const isMarked = typed.some(({ marks }) => marks.length > 0);
  return [
    ...new Set([
      ...codes.filter(isName),
      ...(isMarked ? [...fitting(true), ...fitting(false)] : codes),
    ]),
  ];
}
