import { useEffect } from 'react';
import type { Language } from '@engine';
import { prepareLanguage, useLanguageStore } from '@stores/languages';

/** Starts to load these languages, so that whatever needs one of them next does not wait. */
export function usePreparedLanguages(langs: readonly Language[]) {
  const tags = [...new Set(langs)].join(' ');
  useEffect(() => {
    for (const lang of tags.split(' ')) void prepareLanguage(lang as Language);
  }, [tags]);
}

export function useLanguageState(lang: Language): 'loading' | 'ready' | 'failed' {
  usePreparedLanguages([lang]);
  return useLanguageStore(states => states[lang] ?? 'loading');
}
