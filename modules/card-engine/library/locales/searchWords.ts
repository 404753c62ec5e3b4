import type { Language } from '../languages';
import type { SearchWords } from '../locale';
import ar from './ar/searchWords.json';
import de from './de/searchWords.json';
import en from './en/searchWords.json';
import es from './es/searchWords.json';
import fr from './fr/searchWords.json';
import it from './it/searchWords.json';
import ja from './ja/searchWords.json';
import ko from './ko/searchWords.json';
import pt from './pt/searchWords.json';
import th from './th/searchWords.json';
import tr from './tr/searchWords.json';
import zhHans from './zh-Hans/searchWords.json';

/** Functions, so that a phone reads a language's file only when typed text needs it. */
export const SEARCH_WORDS: Record<Language, () => Record<string, SearchWords>> = {
  en: () => en,
  es: () => es,
  fr: () => fr,
  de: () => de,
  it: () => it,
  pt: () => pt,
  tr: () => tr,
  ar: () => ar,
  th: () => th,
  'zh-Hans': () => zhHans,
  ja: () => ja,
  ko: () => ko,
};
