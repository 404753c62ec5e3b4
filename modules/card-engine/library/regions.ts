import regionData from './data/regions.json';
import type { Language } from './languages';

/** Countries that share a language's local words and cuisine. */
export type Region = {
  countries: string[];
  /** The country whose voice is the next best, where a phone has none for the country itself. */
  accent: string;
  /** Names in which the local word leads. They keep every word of the usual name. */
  names: Partial<Record<string, string>>;
  hiding: Partial<Record<string, string[]>>;
};

export const REGIONS: Partial<Record<Language, Region[]>> = regionData;

/** The country of a BCP-47 tag: MX for es-MX. */
export function countryOfTag(tag: string): string | undefined {
  return /[-_]([a-z]{2})(?:[-_]|$)/i.exec(tag)?.[1]?.toUpperCase();
}

export function tagOf(lang: Language, country: string | undefined): string {
  return country ? `${lang}-${country}` : lang;
}

export function regionOf(lang: Language, country: string | undefined): Region | undefined {
  return REGIONS[lang]?.find(({ countries }) => countries.includes(country ?? ''));
}
