import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { onForegroundChange } from '@device/foreground';
import { cardLanguagesOf, countriesByCode, whereabouts, type Country } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { checkTimeZone } from '@stores/place';

/** Looks at the time zone when this screen opens, and whenever the app comes back to it. */
export function useTimeZoneCheck() {
  useFocusEffect(
    useCallback(() => {
      checkTimeZone();
      return onForegroundChange(isInFront => isInFront && checkTimeZone());
    }, [])
  );
}

/** The countries that the owner may be in, likeliest first, each with the language to use there. */
export function useWhereabouts() {
  const destination = useSetting('destination');
  return whereabouts(destination, useSetting('zoneCountry')).flatMap(({ code, source }) => {
    const country = countriesByCode.get(code);
    if (!country) return [];
    const lang = destination?.code === code ? destination.lang : cardLanguagesOf(country)[0];
    return { country, source, lang };
  });
}

export type Place = ReturnType<typeof useWhereabouts>[number];

/** The time zone's country, unless it is chosen, was declined, or is likely to be home. */
export function useZoneOffer(): Country | undefined {
  const places = useWhereabouts();
  const isDeclined = useSetting('isZoneDeclined');
  const ownerLang = useSetting('ownerLanguage');
  const zone = places.find(({ source }) => source === 'zone');
  const mayBeHome = places.length === 1 && zone?.country.languages.includes(ownerLang);
  return isDeclined || mayBeHome ? undefined : zone?.country;
}
