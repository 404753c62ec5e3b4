import { allergensByCode, nameOf } from '../library/catalogue';
import type { Language } from '../library/languages';
import { fold } from '../model/text';
import { isFalseFriend, isSureInsideRun, misleadingSpans } from './lookAlikes';
import { sift, WORD_START } from './sieve';
import {
  isPluralOf,
  languagesWriting,
  wordingsBeginning,
  wordingsMeant,
  type Wording,
} from './vocabulary';
import { oneSlipApart, stem, UNSPACED } from './words';

/** A stretch of a text that `spelledOut` has prepared. */
export type Span = { start: number; end: number };

/** An entry that a text names. It is sure where the word is whole, and means nothing else. */
export type Mention = Span & { code: string; isName: boolean; isSure: boolean };

const LONGEST_IN_WORDS = 6;
const SHORTEST_MISSPELT = 5;
const LONG_COMPOUND = 12;

/** Letters up to a space, a symbol, an emoji, or a script that is searched letter by letter. */
const WORD = /[a-z0-9\u00c0-\u0dff\u10a0-\u10ff\u1200-\u135f]+/g;
/** Small words that are written onto another: glutenfrei, eggless, sütlü, sütsüz, Spiegelei. */
const GLUED = /([a-z]{2})(frei(?:e[mnrs]?)?|free|less|s[iu]z|l[iu]|lac)\b|([a-z]{2}[^rb ])(ei)\b/g;
const ELIDED = /^(?:[dl]|all|dell)$/;
const PLURAL_ENDING = /^(?:e[nrs]?|[ns])?$/;

/** Folded, with its small words set apart, "&" for any sign that joins, and "," for a comma. */
export function spelledOut(text: string): string {
  return text
    .split(/([,，،၊፣]|[&＆+/／・、])/)
    .map((part, at) => {
      if (at % 2 === 1) return /[,，،၊፣]/.test(part) ? ',' : '&';
      return fold(part.replace(/['’ʼ`´]/g, ' ')).replace(GLUED, '$1$3 $2$4');
    })
    .filter(Boolean)
    .join(' ');
}

export const isWithin = (inner: Span, outer: Span) =>
  outer.start <= inner.start && inner.end <= outer.end;

function spansOf(text: string, pattern: RegExp): Span[] {
  return [...text.matchAll(pattern)].map(({ index, 0: found }) => ({
    start: index,
    end: index + found.length,
  }));
}

/** Every run of up to a few whole words. */
export function wordRuns(text: string): Span[] {
  const words = spansOf(text, WORD);
  return words.flatMap(({ start }, at) =>
    words.slice(at, at + LONGEST_IN_WORDS).map(({ end }) => ({ start, end }))
  );
}

const mention = ({ code, isName }: Wording, span: Span, isSure: boolean): Mention => ({
  ...span,
  code,
  isName,
  isSure,
});

function byWords(text: string, langs: Language[]): Mention[] {
  return wordRuns(text).flatMap(run => {
    const words = text.slice(run.start, run.end).split(' ');
    const typed = words.join('');
    // A short stem is often chance across languages: French "avec" is no Spanish "aves".
    const isSure = ({ key }: Wording) =>
      typed.length > 5 || typed.endsWith(key) || isPluralOf(typed, key) || isPluralOf(key, typed);
    return wordingsMeant(words, langs).map(wording => mention(wording, run, isSure(wording)));
  });
}

/** In Korean, and in a script without spaces, a word can begin at any letter. */
function byLetters(text: string, langs: Language[]): Mention[] {
  return spansOf(text, new RegExp(UNSPACED, 'g')).flatMap(({ start }) =>
    langs
      .flatMap(lang => wordingsBeginning(text.charAt(start), lang))
      .flatMap(wording => {
        const found = [wording.key, wording.text].find(form => text.startsWith(form, start));
        const span = { start, end: start + (found?.length ?? 0) };
        return found ? mention(wording, span, isSureInsideRun(text, span)) : [];
      })
  );
}

/** The letters of a wording that stand at this place in a word: "Kirsch" for Kirsche, "nut" for nuts. */
function partAt(word: string, at: number, { key }: Wording, lang: Language) {
  const base = stem(key, lang);
  const forms = base.length > 4 || (lang === 'en' && key === `${base}s`) ? [key, base] : [key];
  return forms.find(form => word.startsWith(form, at));
}

/** Entries inside "eggnog" or "Schokoerdnusskekse". The shorter a part, the likelier it is chance. */
function byParts(word: string, offset: number, langs: Language[]): Mention[] {
  const joining = langs.filter(lang => lang === 'en' || lang === 'de');
  const parts = [...word.slice(2)].flatMap((_, at) => {
    const isElided = ELIDED.test(word.slice(0, at));
    return (at === 0 || isElided ? langs : joining).flatMap(lang =>
      wordingsBeginning(word.slice(at, at + 3), lang).flatMap(wording => {
        const size = partAt(word, at, wording, lang)?.length ?? 0;
        const isLast = PLURAL_ENDING.test(word.slice(at + size));
        const atEdge = at === 0 || isLast;
        const isLikely =
          size > 4 ||
          (size === 4 && (atEdge || word.length >= LONG_COMPOUND)) ||
          (size === 3 && (isElided ? isLast : atEdge && (lang === 'en' || lang === 'ar')));
        const isWhole = at === 0 && isLast;
        return isLikely && !isWhole ? { wording, lang, at, end: at + size, isLast } : [];
      })
    );
  });
  const heads = parts.filter(({ at }) => at === 0);
  const tails = parts.filter(({ isLast }) => isLast);
  const meet = (head: { end: number }, tail: { at: number }) =>
    head.end <= tail.at && PLURAL_ENDING.test(word.slice(head.end, tail.at));
  return parts.map(part => {
    // German writes whole words as one, and so does any word that is two foods: "fishcake".
    const isSure =
      (part.lang === 'de' && part.end - part.at > (part.at === 0 || part.isLast ? 4 : 6)) ||
      (part.at === 0 && tails.some(tail => meet(part, tail))) ||
      (part.isLast && heads.some(head => meet(head, part)));
    return mention(part.wording, { start: offset + part.at, end: offset + part.end }, isSure);
  });
}

/** Allergens whose name is one slip away, as in "penut butter". */
function misspelt(word: string, langs: Language[]): Wording[] {
  if (word.length < SHORTEST_MISSPELT) return [];
  return langs.flatMap(lang => {
    const base = stem(word, lang);
    // Across all languages, five letters are too few: "fresh" is one slip from "fresa".
    const shortest = Math.max(SHORTEST_MISSPELT + (lang === 'en' ? 0 : 1), base.length - 1);
    const isNear = (key: string) =>
      key[0] === word[0] &&
      key.length >= shortest &&
      key.length <= word.length + 1 &&
      (oneSlipApart(word, key) || (base.length > 4 && oneSlipApart(base, key)));
    // One slip leaves whole either the first two letters or those after the third.
    return [WORD_START + word.slice(0, 2), (base.length > 4 ? base : word).slice(3)]
      .flatMap(letters => sift(letters, lang, isNear))
      .filter(({ code, isName }) => isName && allergensByCode.has(code));
  });
}

/** All that a spelled-out text names. One mention may lie within another. */
export function mentionsIn(text: string, alsoIn: readonly Language[]): Mention[] {
  const langs = languagesWriting(text, alsoIn);
  const whole = byWords(text, langs);
  const guessed = spansOf(text, WORD).flatMap(span => {
    const word = text.slice(span.start, span.end);
    const slips = whole.some(each => isWithin(span, each)) ? [] : misspelt(word, langs);
    return [...byParts(word, span.start, langs), ...slips.map(each => mention(each, span, false))];
  });
  const misleading = misleadingSpans(text);
  // Swedish "korn" is barley, whatever else it is in German.
  const mayMislead = ({ start, end, code }: Mention) => {
    const word = text.slice(start, end);
    return isFalseFriend(word) && !alsoIn.some(lang => fold(nameOf(code, lang)) === word);
  };
  return [...whole, ...byLetters(text, langs), ...guessed]
    .filter(each => !misleading.some(span => isWithin(each, span)))
    .map(each => (mayMislead(each) ? { ...each, isSure: false } : each));
}

/** The longer mentions that this one is part of: "peanut butter" for its "butter". */
export function mentionsAround(inner: Span, mentions: readonly Mention[]): Mention[] {
  return mentions.filter(outer => isWithin(inner, outer) && !isWithin(outer, inner));
}

/** Entries that a text mentions: "peanut cookies" names peanut, and "eggplant" does not name egg. */
export function entriesMentioned(text: string, alsoIn: readonly Language[] = []): string[] {
  const mentions = mentionsIn(spelledOut(text), alsoIn);
  const outermost = mentions.filter(each => mentionsAround(each, mentions).length === 0);
  return [...new Set(outermost.map(({ code }) => code))];
}
