import type { Tile } from '@components/molecules/PickerTile';
import {
  choiceIcon,
  choiceKey,
  choiceName,
  codeOf,
  isKnown,
  nameKey,
  nameOf,
  type Allergen,
  type Choice,
  type Food,
  type Language,
} from '@engine';

const MOST_SUGGESTIONS = 3;

type Entry = (Allergen | Food) & { isGuess?: boolean };

/** What a picker offers: the allergens, or the foods. */
export type PickerSource<T extends Choice> = {
  /** In display order. */
  entries: readonly Entry[];
  common: readonly string[];
  search: (query: string, lang: Language) => Entry[];
  /** The codes of the entries that can stand for typed words. */
  offer: (typed: string, lang: Language) => string[];
  choiceOf: (code: string | null, customName: string | null) => T;
};

export function tileOf(choice: Choice, lang: Language, untranslated: string): Tile {
  return {
    id: choiceKey(choice),
    name: choiceName(choice, lang),
    iconKey: choiceIcon(choice),
    marker: isKnown(codeOf(choice)) ? undefined : untranslated,
  };
}

/** What words that led to no pick may have meant: a name with a typo, or one left half typed. */
export function likelyMeant(typed: string, found: readonly Entry[], lang: Language): string[] {
  return found
    .filter(
      ({ code, isGuess }) => isGuess || nameKey(nameOf(code, lang)).startsWith(nameKey(typed))
    )
    .slice(0, MOST_SUGGESTIONS)
    .map(({ code }) => code);
}
