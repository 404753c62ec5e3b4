import { allergensByCode, isKnown, type Allergen } from '../library/catalogue';
import { isDiet } from '../library/diets';
import { isInterfaceLanguage, type Language } from '../library/languages';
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
const MOST_SETS_KEPT = 20;

/** One list for each set of languages, so that what is read in them can be kept by it. */
const listOf = memoise((tags: string) => (tags ? tags.split(' ') : []) as Language[]);

/** Those of these languages that own words are not always read in. */
export function beyondInterface(...langs: Language[]): Language[] {
  return listOf([...new Set(langs.filter(lang => !isInterfaceLanguage(lang)))].join(' '));
}

function reader<Reading>(
  ofCode: (code: string) => Reading,
  ofName: (name: string, alsoIn: Language[]) => Reading
) {
  const readCode = memoise(ofCode);
  const nameReader = memoise(
    (alsoIn: Language[]) => memoise((name: string) => ofName(name, alsoIn), MOST_NAMES_KEPT),
    MOST_SETS_KEPT
  );
  return (choice: Choice, alsoIn: Language[]) => {
    const code = codeOf(choice);
    return isKnown(code) ? readCode(code) : nameReader(alsoIn)(typedName(choice));
  };
}

/** Haddock is one kind of fish, and so no more than a relative of salmon. */
const isOneKind = ({ code, isKin }: Wording) =>
  isKin && allergensByCode.get(code)?.examples !== undefined;

const codesOf = (wordings: Wording[]) => wordings.map(({ code }) => code);

export const readFood = reader<FoodReading>(
  code => ({ codes: [code], clashes: clashesOf(code) }),
  (name, alsoIn) => {
    const meanings = meaningsOf(name, alsoIn);
    const { held, hinted, lacks, holdsWords } = readOwnWords(name, meanings, alsoIn);
    const clashes = gravest([
      ...meanings.map(each => clashesOf(each.code, lacks, isOneKind(each))),
      ...held.map(code => asIngredient(clashesOf(code, lacks))),
      ...hinted.map(code => asGuess(clashesOf(code))),
    ]);
    const typed = {
      phrase: phraseOf(name, alsoIn),
      isLibraryName: meanings.length > 0,
      holdsWords,
    };
    return { codes: [...codesOf(meanings), ...held], clashes, typed };
  }
);

/** What a name means as a whole, or as a list of nothing but library names: "peanuts and eggs". */
function meaningsOfList(name: string, alsoIn: Language[]): Wording[] {
  const whole = meaningsOf(name, alsoIn);
  const items =
    whole.length > 0
      ? [whole]
      : itemsOf(spelledOut(name), alsoIn).map(item => meaningsOf(item, alsoIn));
  return items.every(item => item.length > 0) ? items.flat() : [];
}

const dietAmong = (codes: string[]) =>
  allergensByCode.get(codes.find(allergenCode => isDiet({ allergenCode })) ?? '');

export const readAllergen = reader<AllergenReading>(
  code => ({ codes: [code], kindOf: [], sources: sourcesOf(code), diet: dietAmong([code]) }),
  (name, alsoIn) => {
    const meanings = meaningsOfList(name, alsoIn);
    const isLibraryName = meanings.length > 0;
    const codes = isLibraryName
      ? codesOf(meanings)
      : [...entriesMentioned(name, alsoIn), ...entriesCoveredBy(name, alsoIn)];
    return {
      codes,
      kindOf: codesOf(meanings.filter(isOneKind)),
      sources: codes.flatMap(sourcesOf),
      diet: dietAmong(codesOf(meanings)),
      typed: { name, phrase: phraseOf(name, alsoIn), isLibraryName },
    };
  }
);
