import { byName, countries, countriesByCode, type Country } from '@engine';
import { useInterfaceLanguage, useSetting } from '@hooks/app/useSettings';
import { useText } from '@translations/text';

/** Countries for a query, in the interface language or in English. With none, recent ones lead. */
export function useCountrySearch(query: string): { recent: Country[]; found: Country[] } {
  const t = useText();
  const { compare } = new Intl.Collator(useInterfaceLanguage());
  const recentCodes = useSetting('recentCountries');
  const all = countries
    .map(country => {
      const key = `countrySearchNames.${country.code}` as const;
      const names = `${t(key)} / ${t(key, { lng: 'en' })}`.split(' / ');
      return { country, name: t(`countries.${country.code}`), names };
    })
    .sort((a, b) => compare(a.name, b.name));
  return {
    recent: query ? [] : recentCodes.flatMap(code => countriesByCode.get(code) ?? []),
    found: (query ? byName(all, query) : all).map(({ country }) => country),
  };
}
