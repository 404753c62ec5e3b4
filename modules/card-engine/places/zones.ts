import { getTimezone } from 'countries-and-timezones';

/** The package lists Russia first, where the time zone database names Ukraine. */
const CRIMEA = 'Europe/Simferopol';

/** Every country that keeps an IANA time zone, under its current or a legacy id. Likeliest first. */
export function countriesOfZone(id: string): string[] {
  return id === CRIMEA ? ['UA', 'RU'] : (getTimezone(id)?.countries ?? []);
}

/** Only a hint: Asia/Bangkok is kept in Hanoi too, and UTC names no country. */
export function countryOfZone(id: string): string | undefined {
  return countriesOfZone(id)[0];
}
