import type { Language } from './languages';
import { SEARCH_WORDS } from './locales/searchWords';

/** Call it before searching, or judging own words. Only a browser has anything to fetch. */
export function loadSearchWords(): Promise<void> {
  return Promise.resolve();
}

/** The words that find each entry, beside its name. */
export function searchWordsIn(lang: Language) {
  return SEARCH_WORDS[lang]();
}
