import { allergensByCode, isKnown, type Allergen } from '../library/catalogue';
import { isDiet } from '../library/diets';
import { memoise } from '../library/memoise';
import { sourcesOf } from '../library/relations';
import type { Choice } from '../model/card';
import { codeOf, typedName } from '../model/choices';
import { entriesMentioned, spelledOut } from '../search/mentions';
import { entriesCoveredBy, meaningsOf, type Wording } from '../search/vocabulary';
import { asGuess, asIngredient, clashesOf, gravest, type Clashes } from './clashes';
import { itemsOf } from './cues';
import { readOwnWords } from './ownWords';
import { phraseOf, type Phrase } from './typedNames';

export type FoodReading = {
  /** The entries that it is, or that its name holds. */
  codes: string[];
  clashes: Clashes;
  /** Only for a food in the owner's own words. */
  typed?: { phrase: Phrase; isLibraryName: boolean; holdsWords: (words: string) => boolean };
};

export type AllergenReading = {
  /** The entries that it is, or else those that its name suggests. */
  codes: string[];
  /** The groups among them of which it is just one kind. */
  kindOf: string[];
  /** The allergens that it is made of, if it is a dish. */
  sources: string[];
  diet?: Allergen;
  typed?: { name: string; phrase: Phrase; isLibraryName: boolean };
};

const MOST_NAMES_KEPT = 500;

function reader<Reading>(ofCode: (code: string) => Reading, ofName: (name: string) => Reading) {
  const [readCode, readName] = [memoise(ofCode), memoise(ofName, MOST_NAMES_KEPT)];
  return (choice: Choice) => {
    const code = codeOf(choice);
    return isKnown(code) ? readCode(code) : readName(typedName(choice));
  };
}

/** Haddock is one kind of fish, and so no more than a relative of salmon. */
const isOneKind = ({ code, isKin }: Wording) =>
  isKin && allergensByCode.get(code)?.examples !== undefined;

const codesOf = (wordings: Wording[]) => wordings.map(({ code }) => code);

export const readFood = reader<FoodReading>(
  code => ({ codes: [code], clashes: clashesOf(code) }),
  name => {
    const meanings = meaningsOf(name);
    const { held, hinted, lacks, holdsWords } = readOwnWords(name, meanings);
    const clashes = gravest([
      ...meanings.map(each => clashesOf(each.code, lacks, isOneKind(each))),
      ...held.map(code => asIngredient(clashesOf(code, lacks))),
      ...hinted.map(code => asGuess(clashesOf(code))),
    ]);
    const typed = { phrase: phraseOf(name), isLibraryName: meanings.length > 0, holdsWords };
    return { codes: [...codesOf(meanings), ...held], clashes, typed };
  }
);

/** What a name means as a whole, or as a list of nothing but library names: "peanuts and eggs". */
function meaningsOfList(name: string): Wording[] {
  const whole = meaningsOf(name);
  const items = whole.length > 0 ? [whole] : itemsOf(spelledOut(name)).map(meaningsOf);
  return items.every(item => item.length > 0) ? items.flat() : [];
}

const dietAmong = (codes: string[]) =>
  allergensByCode.get(codes.find(allergenCode => isDiet({ allergenCode })) ?? '');

export const readAllergen = reader<AllergenReading>(
  code => ({ codes: [code], kindOf: [], sources: sourcesOf(code), diet: dietAmong([code]) }),
  name => {
    const meanings = meaningsOfList(name);
    const isLibraryName = meanings.length > 0;
    const codes = isLibraryName
      ? codesOf(meanings)
      : [...entriesMentioned(name), ...entriesCoveredBy(name)];
    return {
      codes,
      kindOf: codesOf(meanings.filter(isOneKind)),
      sources: codes.flatMap(sourcesOf),
      diet: dietAmong(codesOf(meanings)),
      typed: { name, phrase: phraseOf(name), isLibraryName },
    };
  }
);
