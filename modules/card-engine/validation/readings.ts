import { allergensByCode, isKnown } from '../library/catalogue';
import { memoise } from '../library/memoise';
import { sourcesOf } from '../library/relations';
import type { Choice } from '../model/card';
import { codeOf, typedName } from '../model/choices';
import { entriesMentioned, phraseOf, type Phrase } from '../search/mentions';
import { entriesCoveredBy, entriesNamed } from '../search/vocabulary';
import { clashesOf } from './clashes';
import { namedAsDish, namedAsKin } from './nearWords';

/** A choice as library entries: those that it is, or else those that its name suggests. */
type Reading = {
  codes: string[];
  /** The groups among them of which it is just one kind. */
  kindOf: string[];
  isGuess: boolean;
  /** It is, or may be, more than those entries. */
  isPartial: boolean;
  phrase: Phrase | null;
};

const MOST_NAMES_KEPT = 500;

/** Reads choices of one kind, and keeps with each what `prepare` works out from its reading. */
function reader<T>(suggestedBy: (name: string) => string[], prepare: (reading: Reading) => T) {
  const prepared = (reading: Reading) => ({ ...reading, ...prepare(reading) });
  const readCode = memoise((code: string) =>
    prepared({ codes: [code], kindOf: [], isGuess: false, isPartial: false, phrase: null })
  );
  const readName = memoise((name: string) => {
    const named = entriesNamed(name);
    const isGuess = named.length === 0;
    const codes = isGuess ? suggestedBy(name) : named;
    const kindOf = namedAsKin(name, named).filter(code => allergensByCode.get(code)?.examples);
    const isPartial = isGuess || namedAsDish(name, named).length > 0;
    return prepared({ codes, kindOf, isGuess, isPartial, phrase: phraseOf(name) });
  }, MOST_NAMES_KEPT);
  return (choice: Choice) => {
    const code = codeOf(choice);
    return isKnown(code) ? readCode(code) : readName(typedName(choice));
  };
}

export const readFood = reader(entriesMentioned, ({ codes, kindOf }) => ({
  clashes: clashesOf(codes, kindOf),
}));

export const readAllergen = reader(
  name => [...entriesMentioned(name), ...entriesCoveredBy(name)],
  ({ codes, isPartial }) => {
    const sources = codes.flatMap(sourcesOf);
    return {
      sources: sources.length > 0 ? sources : null,
      /** Whether recipes would list it. They list allergens, and are silent on broccoli. */
      isInRecipes:
        !isPartial && (sources.length > 0 || codes.some(code => allergensByCode.has(code))),
    };
  }
);
