import { readFileSync } from 'node:fs';
import { allergens, findConflicts, foods, languages, localeOf, type Script } from '@engine';

type Naming = { name: string; spoken?: string };
type Hiding = Record<string, string[]>;

export type LocaleData = {
  script: Script;
  templates: Record<string, string>;
  names: Record<string, Naming>;
  hiding: Hiding;
};

/** The library as plain data, so that each check can be tried on a broken copy. */
export type LibraryData = {
  allergens: { code: string; parent?: string; examples?: string[] }[];
  foods: { code: string; plain?: true; contains?: string[]; mayContain?: string[] }[];
  hiding: Hiding;
  locales: Record<string, LocaleData> & { en: LocaleData };
  /** Whether the food can hold the allergen. Being a relative of it is not enough. */
  clashes: (food: string, allergen: string) => boolean;
};

export function readLibrary(): LibraryData {
  const hiding = readFileSync('modules/card-engine/library/data/hiding.json', 'utf8');
  return {
    allergens,
    foods,
    hiding: JSON.parse(hiding) as Hiding,
    locales: {
      ...Object.fromEntries(languages.map(lang => [lang, localeOf(lang)])),
      en: localeOf('en'),
    },
    clashes: (foodCode, allergenCode) =>
      findConflicts({
        allergens: [{ allergenCode, customName: null, severity: 'allergy', crossContact: false }],
        safeFoods: [{ foodCode, customName: null }],
      }).some(({ clashes }) => clashes.some(({ reason }) => reason !== 'relative')),
  };
}
