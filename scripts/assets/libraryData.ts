import { readFileSync } from 'node:fs';
import {
  allergens,
  findConflicts,
  foods,
  languages,
  localeOf,
  rowOf,
  type Language,
  type Locale,
} from '@engine';

type Hiding = Locale['hiding'];

export type LocaleData = Omit<Locale, 'phrases'> & {
  script: string;
  phrases: Record<string, string>;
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

const dataOf = (lang: Language): LocaleData => ({ ...localeOf(lang), script: rowOf(lang).script });

export function readLibrary(): LibraryData {
  const hiding = readFileSync('modules/card-engine/library/data/hiding.json', 'utf8');
  return {
    allergens,
    foods,
    hiding: JSON.parse(hiding) as Hiding,
    locales: {
      ...Object.fromEntries(languages.map(lang => [lang, dataOf(lang)])),
      en: dataOf('en'),
    },
    clashes: (foodCode, allergenCode) =>
      findConflicts({
        allergens: [{ allergenCode, customName: null, severity: 'allergy', crossContact: false }],
        safeFoods: [{ foodCode, customName: null }],
      }).some(({ clashes }) => clashes.some(({ reason }) => reason !== 'relative')),
  };
}
