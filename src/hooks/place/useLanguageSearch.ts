import { ENDONYMS } from '@endonyms';
import { byName, cardLanguagesOf, type Language } from '@engine';
import { useInterfaceLanguage, useSetting } from '@hooks/app/useSettings';
import { useText } from '@translations/text';
import { useWhereabouts } from './usePlace';

/** The languages of where the owner may be, and then the recent ones. */
export function useLikelyLanguages(): Language[] {
  const local = useWhereabouts().flatMap(({ country }) => cardLanguagesOf(country));
  return [...new Set([...local, ...useSetting('recentLanguages')])];
}

/** A query finds a language by its own name, the interface's or the English. With none, likely ones lead. */
export function useLanguageSearch(among: readonly Language[], current: Language[], query: string) {
  const t = useText();
  const { compare } = new Intl.Collator(useInterfaceLanguage());
  const likely = [...current, ...useLikelyLanguages()].filter(lang => among.includes(lang));
  const all = among
    .map(lang => {
      const name = t(`languages.${lang}`);
      return { lang, name, names: [name, ENDONYMS[lang], t(`languages.${lang}`, { lng: 'en' })] };
    })
    .sort((a, b) => compare(a.name, b.name));
  const found = (query ? byName(all, query) : all).map(({ lang }) => lang);
  return query ? found : [...new Set([...likely, ...found])];
}
