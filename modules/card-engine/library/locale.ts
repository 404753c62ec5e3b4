import { interfaceLanguages, type Language } from './languages';
import { fetchFile, hasFile, readFile } from './localeFiles';
import type english from './locales/en/card.json';
import { memoise } from './memoise';

export type PhraseKey = keyof typeof english.phrases;

/** A language's card.json: all that a card can say in it. */
export type Locale = {
  /** The piece that its noun and adjective for allergy share. The build checks phrases with it. */
  allergyRoot: string;
  phrases: Record<PhraseKey, string>;
  names: Record<string, string>;
  /** For names that a voice would misread. */
  spoken?: Record<string, string>;
  /** Where this language's cuisines hide an allergen, if not as data/hiding.json says. */
  hiding: Record<string, string[]>;
};

/** Words that find an entry and are never printed. */
type SearchWords = {
  synonyms?: string[];
  /** Other species with no entry of their own: haddock under fish, nectarine under peach. */
  kin?: string[];
  /** Dishes and products that hold this and more: kabayaki under eel. */
  dishes?: string[];
};

export type Grammar = {
  /** It says what a thing is before it describes it: "saumon fumé", "smoked salmon". */
  isThingFirst: boolean;
  /** What says, before or after a food, that it is left out. */
  withoutBefore: string[];
  withoutAfter: string[];
  and: string[];
  /** What a word can lose and still be the same word, as long as `shortestStem` letters stay. */
  endings: string[];
  articles?: string[];
  shortestStem?: number;
  /** Another accent makes another word: Vietnamese dứa is pineapple, and dừa coconut. */
  isTonal?: boolean;
};

/** A language's search.json: what it takes to read typed text in it. */
type Lexicon = { grammar: Grammar; words: Record<string, SearchWords> };

export const localeOf = memoise((lang: Language) => readFile(`${lang}/card`) as Locale);

export const lexiconOf = memoise((lang: Language) => readFile(`${lang}/search`) as Lexicon);

const filesOf = (lang: Language) => [`${lang}/card`, `${lang}/search`];

export function isLoaded(lang: Language): boolean {
  return filesOf(lang).every(hasFile);
}

/** Call it before using a language. Only a browser has anything to fetch. */
export async function loadLanguage(lang: Language): Promise<void> {
  await Promise.all(filesOf(lang).map(fetchFile));
}

/** Call it before searching, or judging own words. */
export async function loadSearchWords(): Promise<void> {
  await Promise.all(interfaceLanguages.map(loadLanguage));
}
