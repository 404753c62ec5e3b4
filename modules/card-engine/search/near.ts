import MiniSearch from 'minisearch';
import type { Language } from '../library/languages';
import { wordingsHolding, type Wording } from './vocabulary';
import { lettersOf, oneSlipApart } from './words';

/** A wording is found by each of its words, and by all of them typed as one. */
const termsOf = ({ text, key }: Wording, lang: Language) =>
  text === key ? [lettersOf(key, lang)] : lettersOf(`${text} ${key}`, lang).split(' ');

function typosIn(word: string, most: number): number {
  // A wrong digit is another additive, not a typo.
  return /\d/.test(word) || word.length < 4 ? 0 : Math.min(most, word.length < 7 ? 1 : 2);
}

/** A typo spoils one piece of a word at most. With one piece more than typos, one stays whole. */
function clueTo(word: string, typos: number) {
  const cutAt = (piece: number) => Math.round((piece * word.length) / (typos + 1));
  const pieces = Array.from({ length: typos + 1 }, (_, at) => word.slice(cutAt(at), cutAt(at + 1)));
  const isInPlace = (at: number, term: string) => {
    const place = term.indexOf(pieces[at] ?? '', cutAt(at) - typos);
    return place >= 0 && place <= cutAt(at) + typos;
  };
  const couldBe = (term: string) => {
    if (term.startsWith(word)) return true;
    if (typos === 0 || Math.abs(term.length - word.length) > typos) return false;
    return typos === 1 ? oneSlipApart(word, term) : pieces.some((_, at) => isInPlace(at, term));
  };
  return { pieces, couldBe };
}

/**
 * Wordings in which each of the query's words begins a word, or could be one with typos. With no
 * typos allowed they are all matches, and otherwise they include every match.
 */
export function candidates(query: string, lang: Language, mostTypos: number): Wording[] {
  const words = lettersOf(query, lang)
    .split(' ')
    .sort((a, b) => b.length - a.length);
  const clues = words.map(word => clueTo(word, typosIn(word, mostTypos)));
  return wordingsHolding(clues[0]?.pieces ?? [], lang).filter(wording => {
    const terms = termsOf(wording, lang);
    return clues.every(({ couldBe }) => terms.some(couldBe));
  });
}

/** Wordings within so many typos a word. Those with no word to spare come first, then the nearest. */
export function near(query: string, lang: Language, mostTypos: number): Wording[] {
  const found = candidates(query, lang, mostTypos);
  if (found.length === 0) return [];
  const index = new MiniSearch({
    fields: ['terms'],
    tokenize: text => text.split(' '),
    processTerm: term => term,
  });
  index.addAll(found.map((wording, id) => ({ id, terms: termsOf(wording, lang).join(' ') })));
  const wordCount = query.split(' ').length;
  const isLonger = ({ text }: Wording) => Number(text.split(' ').length > wordCount);
  return index
    .search(lettersOf(query, lang), {
      combineWith: 'AND',
      prefix: true,
      fuzzy: word => typosIn(word, mostTypos),
    })
    .flatMap(({ id }) => found[id as number] ?? [])
    .sort((a, b) => isLonger(a) - isLonger(b));
}
