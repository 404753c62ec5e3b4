import { ENDONYMS } from '@endonyms';
import { byName, cardLanguagesOf, type Language } from '@engine';
import { useInterfaceLanguage, useSetting } from '@hooks/app/useSettings';
import { useText } from '@translations/text';
import { useWhereabouts } from './usePlace';

/** What travellers type, and CLDR does not have. */
const ALSO_CALLED: Partial<Record<Language, string>> = {
  ...{ bn: 'Bengali', fa: 'Farsi', fil: 'Tagalog', km: 'Cambodian', my: 'Myanmar', nl: 'Flemish' },
  ...{
    id: 'Bahasa Indonesia',
    ms: 'Bahasa Melayu',
    'zh-Hans': 'Mandarin',
    'zh-Hant': 'Mandarin Taiwanese',
  },
};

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
      return {
        lang,
        name,
        names: [
          name,
          ENDONYMS[lang],
          t(`languages.${lang}`, { lng: 'en' }),
          ALSO_CALLED[lang] ?? name,
        ],
      };
    })
    .sort((a, b) => compare(a.name, b.name));
  const found = (query ? byName(all, query) : all).map(({ lang }) => lang);
  return query ? found : [...new Set([...likely, ...found])];
}
