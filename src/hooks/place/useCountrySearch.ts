import { countries, countriesByCode, nameKey, type Country } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useText } from '@translations/text';

/** Countries for a query, in the interface language or in English. With none, recent ones lead. */
export function useCountrySearch(query: string): { recent: Country[]; found: Country[] } {
  const t = useText();
  const { compare } = new Intl.Collator(useSetting('ownerLanguage'));
  const recentCodes = useSetting('recentCountries');
  const all = countries
    .map(country => {
      const key = `countrySearchNames.${country.code}` as const;
      const names = `${t(key)} / ${t(key, { lng: 'en' })}`.split(' / ');
      return { country, name: t(`countries.${country.code}`), keys: names.map(nameKey) };
    })
    .sort((a, b) => compare(a.name, b.name));

  if (!query) {
    const recent = recentCodes.flatMap(code => countriesByCode.get(code) ?? []);
    return { recent, found: all.map(({ country }) => country) };
  }
  const typed = nameKey(query);
  const matches = [
    (key: string) => key === typed,
    (key: string) => key.startsWith(typed),
    (key: string) => key.includes(typed),
  ].flatMap(test => all.filter(({ keys }) => keys.some(test)));
  return { recent: [], found: [...new Set(matches.map(({ country }) => country))] };
}
