import { languages, type Language } from '../library/languages';
import table from './countries.json';

export type Country = {
  /** ISO 3166-1, and XK for Kosovo. */
  code: string;
  /** BCP-47 tags, bundled or not. The language that a restaurant reads comes first. */
  languages: string[];
  /** What a visitor's mobile dials. Null where no source gives a usable number. */
  ambulance: string | null;
  /** Set where the sources disagree or only one gives the number: the others that are reported. */
  alternatives?: string[];
};

export const countries: Country[] = Object.entries(table).map(([code, row]) => ({ code, ...row }));

export const countriesByCode = new Map(countries.map(country => [country.code, country]));

/** The card languages to offer in a country, best first. English stands in where none is read. */
export function cardLanguagesOf(country: Country): [Language, ...Language[]] {
  const [best = 'en', ...others] = country.languages.flatMap(tag =>
    languages.filter(lang => lang === tag)
  );
  return [best, ...others];
}
