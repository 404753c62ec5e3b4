import { getTimezone } from 'countries-and-timezones';

/** The package lists Russia first, where the time zone database names Ukraine. */
const CRIMEA = 'Europe/Simferopol';

/**
 * The country of an IANA time zone, by its current or a legacy id. It is only a hint: Asia/Bangkok
 * is kept in Hanoi too, and UTC names no country.
 */
export function countryOfZone(id: string): string | undefined {
  return id === CRIMEA ? 'UA' : getTimezone(id)?.countries[0];
}
