import { allergensByCode } from '../library/catalogue';
import type { Language } from '../library/languages';
import { ingredientsOf, lineage } from '../library/relations';
import { mentionsAround, mentionsIn, spelledOut, wordRuns } from '../search/mentions';
import type { Mention, Span } from '../search/mentions';
import type { Wording } from '../search/vocabulary';
import { UNSPACED } from '../search/words';
import { impliedLacks, isDenied, isImitation } from './cues';
import { phraseOf, sameName } from './typedNames';

/** "Egg noodles" hold egg, since noodles can. "Peanut butter" holds no butter. */
function isIngredientOf(inner: Mention, outer: Mention): boolean {
  // A printed name is judged by its recipe alone, as if it had been picked from the library.
  if (outer.isName || !allergensByCode.has(inner.code)) return false;
  return lineage(inner.code).some(code => ingredientsOf(outer.code).possible.has(code));
}

const codesOf = (mentions: readonly Mention[]) => [...new Set(mentions.map(({ code }) => code))];

/** What a food's typed name says of it. `meanings` are the library's words for the whole name. */
export function readOwnWords(
  name: string,
  meanings: readonly Wording[],
  alsoIn: readonly Language[]
) {
  const text = spelledOut(name);
  const wholes = meanings.map(({ code, isName }) => {
    return { start: -1, end: text.length + 1, code, isName, isSure: true };
  });
  const found = mentionsIn(text, alsoIn);
  const denied = found.filter(each => isDenied(each, text, found, alsoIn));
  const lacks = codesOf(denied.filter(each => mentionsAround(each, denied).length === 0));

  const counted = found.filter(inner => {
    const outers = mentionsAround(inner, [...wholes, ...found]);
    const binding = outers.filter(outer => outer.isSure || !inner.isSure);
    return binding.every(outer => isIngredientOf(inner, outer));
  });
  const isHeld = (each: Mention) =>
    each.isSure &&
    !lacks.includes(each.code) &&
    !denied.includes(each) &&
    !isImitation(each, text, found);

  /** Whether it has these words whole, and not to say that it is without them. */
  const holdsWords = (words: string) => {
    const wanted = phraseOf(words, alsoIn);
    const at = UNSPACED.test(words) ? text.indexOf(spelledOut(words)) : -1;
    const spans: Span[] =
      at >= 0
        ? [{ start: at, end: at + spelledOut(words).length }]
        : wordRuns(text).filter(({ start, end }) =>
            sameName(phraseOf(text.slice(start, end), alsoIn), wanted)
          );
    return spans.some(span => !isDenied(span, text, found, alsoIn));
  };

  return {
    /** Entries that it surely holds. */
    held: codesOf(counted.filter(isHeld)),
    /** Entries that its name only suggests. */
    hinted: codesOf(counted.filter(each => !isHeld(each))),
    /** Entries that it says it is made without. */
    lacks: [...lacks, ...impliedLacks(text)],
    holdsWords,
  };
}
