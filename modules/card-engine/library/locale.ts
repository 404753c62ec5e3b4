import type english from './locales/en/phrases.json';

export type PhraseKey = keyof typeof english.templates;

export type Script = 'Latn' | 'Arab' | 'Thai' | 'Hans' | 'Jpan' | 'Kore';

type Naming = { name: string; spoken?: string };

/** Words that find an entry and are never printed. */
export type SearchWords = {
  synonyms?: string[];
  /** Other species with no entry of their own: haddock under fish, nectarine under peach. */
  kin?: string[];
  /** Dishes and products that hold this and more: kabayaki under eel. */
  dishes?: string[];
};

/** Everything that the library holds in one language. */
export type Locale = {
  script: Script;
  endonym: string;
  voiceLocale: string;
  direction: string;
  separator: string;
  templates: Record<PhraseKey, string>;
  names: Record<string, Naming>;
  /** Where this language's cuisines hide an allergen, if not as data/hiding.json says. */
  hiding: Record<string, string[]>;
};
