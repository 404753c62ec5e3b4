import type * as words from './locales/searchWords';
import type * as onDevice from './searchWords';

let fetched: typeof words | undefined;

export const loadSearchWords: typeof onDevice.loadSearchWords = async () => {
  fetched ??= await import('./locales/searchWords');
};

/** It throws while the words are missing, since without them an unsafe food could pass. */
export const searchWordsIn: typeof onDevice.searchWordsIn = lang => {
  if (!fetched) throw new Error('The search words have not been loaded');
  return fetched.SEARCH_WORDS[lang]();
};
