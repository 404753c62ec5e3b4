import { getLocales } from 'expo-localization';

/** The tags of the device's languages, the favourite first. */
export function deviceLanguages(): readonly string[] {
  return getLocales().map(locale => locale.languageTag);
}
