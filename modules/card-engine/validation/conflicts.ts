import type { Language } from '../library/languages';
import type { AllergenChoice, CardContent, FoodChoice } from '../model/card';
import { blocks, graver, guessed, REASONS, type Reason } from './clashes';
import { dietReason } from './dietClashes';
import {
  beyondInterface,
  readAllergen,
  readFood,
  type AllergenReading,
  type FoodReading,
} from './readings';
import { sameName, shareAWord } from './typedNames';

export type Clash = { allergen: AllergenChoice; reason: Reason };

export type Conflict = {
  kind: 'blocked' | 'caution';
  food: FoodChoice;
  /** The food's place in the card's list. */
  index: number;
  /** Gravest first, and never empty. */
  clashes: Clash[];
};

function byEntries(food: FoodReading, allergen: AllergenReading): Reason | undefined {
  let reason: Reason | undefined;
  for (const code of allergen.codes) {
    const found = food.clashes.get(code);
    if (!found) continue;
    // To someone who avoids haddock, salmon is another fish and not the allergen.
    const isOtherKind =
      (found === 'is' || found === 'contains') &&
      allergen.kindOf.includes(code) &&
      !food.codes.includes(code);
    reason = graver(reason, isOtherKind ? 'relative' : found);
  }
  // Whoever reacts to a dish may well react to what it is made of: to soy, if to tofu.
  if (allergen.sources.some(code => food.clashes.has(code))) reason ??= 'relative';
  return reason && allergen.typed?.isLibraryName === false ? guessed(reason) : reason;
}

/** Where the library does not know a name, the words themselves are compared. */
function byWords({ typed: food }: FoodReading, { typed: allergen }: AllergenReading) {
  if (!food || !allergen || (food.isLibraryName && allergen.isLibraryName)) return undefined;
  if (sameName(food.phrase, allergen.phrase)) return 'is';
  if (!shareAWord(food.phrase, allergen.phrase)) return undefined;
  return !allergen.isLibraryName && food.holdsWords(allergen.name) ? 'contains' : 'named';
}

function reasonOf(food: FoodReading, allergen: AllergenReading): Reason | undefined {
  const { diet, typed, sources, codes } = allergen;
  if (diet) return dietReason(diet, food.clashes);
  // Most pairs are two library codes that do not meet, and a full card has 2,400 of them.
  if (!typed && !sources[0] && !food.clashes.has(codes[0] ?? '')) return undefined;
  return graver(byEntries(food, allergen), byWords(food, allergen));
}

/**
 * One conflict for each safe food that clashes with any of the card's allergens. Own words are read
 * as the owner means them, and again as the reader may take them. The graver result stands.
 */
export function findConflicts(
  card: Pick<CardContent, 'allergens' | 'safeFoods'>,
  ownerLang: Language = 'en',
  readerLang: Language = ownerLang
): Conflict[] {
  if (card.safeFoods.length === 0) return [];
  const ways = [...new Set([beyondInterface(ownerLang), beyondInterface(ownerLang, readerLang)])];
  const readings = ways.map(alsoIn => card.allergens.map(each => readAllergen(each, alsoIn)));
  return card.safeFoods.flatMap((food, index) => {
    const reasons: (Reason | undefined)[] = [];
    ways.forEach((alsoIn, way) => {
      const foodReading = readFood(food, alsoIn);
      readings[way]?.forEach((reading, at) => {
        const reason = reasonOf(foodReading, reading);
        if (reason) reasons[at] = graver(reasons[at], reason);
      });
    });
    const clashes: Clash[] = [];
    card.allergens.forEach((allergen, at) => {
      const reason = reasons[at];
      if (reason) clashes.push({ allergen, reason });
    });
    if (clashes.length === 0) return [];
    clashes.sort((a, b) => REASONS.indexOf(a.reason) - REASONS.indexOf(b.reason));
    const kind = clashes.some(({ reason }) => blocks(reason)) ? 'blocked' : 'caution';
    return { kind, food, index, clashes };
  });
}
