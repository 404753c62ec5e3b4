import { allergensByCode } from '../library/catalogue';
import type { Language } from '../library/languages';
import { lexiconOf } from '../library/locale';
import { lineage } from '../library/relations';
import { codesAt, codesNamedBy } from './vocabulary';
import { HAN, UNSPACED } from './words';

const LONGEST_IN_WORDS = 4;

/** Words that people put with a name. The Italian for pulp would otherwise be read as octopus. */
const FILLERS =
  /\B(?:allergie|frei|filets?|fleisch)$|(?:过敏|過敏|あれるぎー|알레르기)$|^แพ้|^polpa$/;

/** Kana and Thai letters are left out: their names for seafood are short, and end many words. */
const SPECIES_ENDING = /[a-z\u3400-\u9fff\uac00-\ud7af]$/;

/**
 * The thing before its description, and a word with several meanings last. A group's word is left
 * out beside its member's: "carne de frango" is chicken.
 */
function byWeight(parts: string[][], lang: Language): string[][] {
  const groups = parts.flat().flatMap(code => lineage(code).slice(1));
  const precise = parts.filter(codes => !codes.some(code => groups.includes(code)));
  const ordered = lexiconOf(lang).grammar.isThingFirst ? precise : precise.reverse();
  const isVague = (codes: string[]) => new Set(codes).size > 1;
  return [...ordered.filter(codes => !isVague(codes)), ...ordered.filter(isVague)].filter(
    codes => codes.length > 0
  );
}

/** The entries of the longest wording that a compound begins or ends with. */
function atEdge(word: string, lang: Language, edge: 'start' | 'end'): string[] {
  if (lang !== 'de' && !UNSPACED.test(word)) return [];
  const shortest = lang === 'de' ? 4 : HAN.test(word) ? 1 : 2;
  for (let length = word.length - 1; length >= shortest; length--) {
    const piece = edge === 'start' ? word.slice(0, length) : word.slice(-length);
    const codes = codesAt([lang], 'exact', piece);
    if (codes.length > 0) return codes;
  }
  return [];
}

/** Entries at either end of a compound: "Erdnussriegel", "烤花生". They may be there by chance. */
export function entriesAtEdges(words: string[], lang: Language): string[] {
  return byWeight(
    words.flatMap(word => [atEdge(word, lang, 'start'), atEdge(word, lang, 'end')]),
    lang
  ).flat();
}

/** A species is named after its kind, so there the end is no chance: "Buckellachs", "大西洋鳕鱼". */
function seafoodEnding(word: string, lang: Language): string[] {
  if (!SPECIES_ENDING.test(word)) return [];
  return atEdge(word, lang, 'end').filter(
    code => allergensByCode.get(code)?.category === 'seafood'
  );
}

/** The entries that each part of a phrase names. The longest run of words is read first. */
export function partsOf(words: string[], lang: Language): string[][] {
  const parts: string[][] = [];
  let rest = words.map(word => word.replace(FILLERS, ''));
  while (rest[0] !== undefined) {
    let length = Math.min(rest.length, LONGEST_IN_WORDS);
    const named = () => codesNamedBy(rest.slice(0, length), [lang]);
    while (length > 1 && named().length === 0) length--;
    parts.push(named().length > 0 ? named() : seafoodEnding(rest[0], lang));
    rest = rest.slice(length);
  }
  return byWeight(parts, lang);
}
