import type { Language } from '../library/languages';
import { searchWordsIn } from '../library/searchWords';

/** All the words that find an entry, beside its name. */
export function searchWordsOf(code: string, lang: Language): string[] {
  const { synonyms = [], kin = [], dishes = [] } = searchWordsIn(lang)[code] ?? {};
  return [...synonyms, ...kin, ...dishes];
}
