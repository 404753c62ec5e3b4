import { deviceTimeZone } from '@device/timeZone';
import { cardLanguagesOf, countryOfZone, type Country, type Language } from '@engine';
import { changeView, forgetShownLanguages, useSettingsStore } from './settings';

const RECENT_COUNTRIES = 4;

/** The clock can be set back on a trip, so a change is never dated before the last one. */
function nextMoment(): number {
  const { destination, zoneCountry } = useSettingsStore.getState();
  return Math.max(Date.now(), (destination?.since ?? 0) + 1, (zoneCountry?.since ?? 0) + 1);
}

/** Every card then opens in the country's language, whatever it was last shown in. */
export function chooseCountry(country: Country, lang: Language = cardLanguagesOf(country)[0]) {
  const { recentCountries } = useSettingsStore.getState();
  changeView({
    destination: { code: country.code, since: nextMoment(), lang },
    recentCountries: [...new Set([country.code, ...recentCountries])].slice(0, RECENT_COUNTRIES),
    emergencyLanguage: null,
  });
  forgetShownLanguages();
}

export function clearCountry() {
  changeView({ destination: null, emergencyLanguage: null });
  forgetShownLanguages();
}

/** Notes when the time zone points to another country than it did. */
export function checkTimeZone() {
  const code = countryOfZone(deviceTimeZone());
  if (code === useSettingsStore.getState().zoneCountry?.code) return;
  changeView({ zoneCountry: code ? { code, since: nextMoment() } : null, isZoneDeclined: false });
}
