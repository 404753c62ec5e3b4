import { loadAsync } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import { fontsOf } from '@assets/fonts';
import type { Language } from '@engine';

void SplashScreen.preventAutoHideAsync();

/** Any face that is loaded already is skipped. */
export function loadFonts(lang: Language): Promise<void> {
  return loadAsync(fontsOf(lang));
}

/** Why this copy of the app cannot use the database. On a phone it always can. */
export function storageObstacle(): Promise<'otherTab' | 'insecure' | null> {
  return Promise.resolve(null);
}

export function finishLaunch() {
  SplashScreen.hide();
}

export function relaunch(start: () => void) {
  start();
}

/** Each text names its own language on a phone, so there is no page to label. */
export function labelPage(_lang: Language) {}
