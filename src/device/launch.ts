import { loadAsync } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import { FONTS } from '@assets/fonts';
import { rowOf, type Language } from '@engine';

void SplashScreen.preventAutoHideAsync();

/** The faces that every screen needs, and those of one language. Any that is loaded is skipped. */
export function loadFonts(lang: Language): Promise<void> {
  const needed = new RegExp(`^(Glyphs|Headings|${rowOf(lang).script})`);
  return loadAsync(Object.fromEntries(Object.entries(FONTS).filter(([name]) => needed.test(name))));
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
