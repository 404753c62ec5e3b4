import { getCalendars } from 'expo-localization';

/** Asked of the system each time, since Hermes keeps the zone that it started in. */
export function deviceTimeZone(): string {
  return getCalendars()[0].timeZone ?? '';
}
