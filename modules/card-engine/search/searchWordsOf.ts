import type { Language } from '../library/languages';
import { lexiconOf } from '../library/locale';

/** All the words that find an entry, beside its name. */
export function searchWordsOf(code: string, lang: Language): string[] {
  const { synonyms = [], kin = [], dishes = [] } = lexiconOf(lang).words[code] ?? {};
  return [...synonyms, ...kin, ...dishes];
}
