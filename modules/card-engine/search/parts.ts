import type { Language } from '../library/languages';
import { lineage } from '../library/relations';
import { codesAt, codesNamedBy } from './vocabulary';
import { UNSPACED } from './words';

const LONGEST_IN_WORDS = 4;

/** Languages that say what a thing is before they describe it: "saumon fumé", "smoked salmon". */
const THING_FIRST: Language[] = ['fr', 'es', 'it', 'pt', 'ar', 'th'];

/** Words that people join to an allergen's name, in the languages that join words. */
const FILLERS = /allergie$|frei$|过敏$|あれるぎー$|알레르기$|^แพ้/;

/** The thing before its description, and no general word beside a precise one: "carne de frango". */
function byWeight(parts: string[][], lang: Language): string[] {
  const groups = parts.flat().flatMap(code => lineage(code).slice(1));
  const precise = parts.filter(codes => !codes.some(code => groups.includes(code)));
  return (THING_FIRST.includes(lang) ? precise : precise.reverse()).flat();
}

/** Entries that whole words of a phrase name. The longest run of words is read first. */
export function entriesAmong(words: string[], lang: Language): string[] {
  const bare = words.map(word => word.replace(FILLERS, ''));
  const parts: string[][] = [];
  for (let start = 0; start < bare.length; start++) {
    for (let end = Math.min(bare.length, start + LONGEST_IN_WORDS); end > start; end--) {
      const codes = codesNamedBy(bare.slice(start, end), [lang]);
      if (codes.length === 0) continue;
      parts.push(codes);
      start = end - 1;
    }
  }
  return byWeight(parts, lang);
}

/** Entries whose wording begins or ends a compound: "Lachsfilet", "烤花生". It may be by chance. */
export function entriesAtEdges(words: string[], lang: Language): string[] {
  const joinsWords = (word: string) => lang === 'de' || UNSPACED.test(word);
  const parts = words.filter(joinsWords).flatMap(word => {
    const shortest = lang === 'de' ? 4 : /[\u3400-\u9fff]/.test(word) ? 1 : 2;
    const longest = (cut: (length: number) => string) => {
      for (let length = word.length - 1; length >= shortest; length--) {
        const codes = codesAt([lang], 'exact', cut(length));
        if (codes.length > 0) return codes;
      }
      return [];
    };
    return [longest(length => word.slice(0, length)), longest(length => word.slice(-length))];
  });
  return byWeight(parts, lang);
}
