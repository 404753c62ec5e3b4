import type { Tile } from '@components/molecules/PickerTile';
import {
  choiceIcon,
  choiceKey,
  codeOf,
  isKnown,
  nameOf,
  typedName,
  type Allergen,
  type Choice,
  type Food,
  type Language,
} from '@engine';

export type PickerSource = {
  /** What the picker can list, in display order. */
  entries: readonly (Allergen | Food)[];
  common: readonly string[];
  search: (query: string, lang: Language) => (Allergen | Food)[];
  /** The codes of the entries that can stand for typed words. */
  offer: (typed: string) => string[];
};

export function tileOf(code: string, lang: Language): Tile {
  return { id: code, name: nameOf(code, lang), iconKey: code };
}

export function customTiles(choices: readonly Choice[], marker: string): Tile[] {
  return choices
    .filter(choice => !isKnown(codeOf(choice)))
    .map(each => ({
      id: choiceKey(each),
      name: typedName(each),
      iconKey: choiceIcon(each),
      marker,
    }));
}

/** The most common first, then every category. */
export function browsingGroups({ entries, common }: PickerSource, lang: Language) {
  const categories = [...new Set(entries.map(entry => entry.category))];
  return [
    { id: 'common' as const, tiles: common.map(code => tileOf(code, lang)) },
    ...categories.map(id => ({
      id,
      tiles: entries.filter(entry => entry.category === id).map(({ code }) => tileOf(code, lang)),
    })),
  ];
}
