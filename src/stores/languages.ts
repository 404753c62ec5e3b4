import { create } from 'zustand';
import { loadFonts } from '@device/launch';
import { logFailure } from '@device/log';
import { loadLanguage, type Language } from '@engine';

/** A language has no state until it is first needed, nor while it loads. */
export const useLanguageStore = create<Partial<Record<Language, 'ready' | 'failed'>>>(() => ({}));

/** Loads a language's words and fonts. It can fail only in a browser that has yet to store them. */
export async function prepareLanguage(lang: Language): Promise<boolean> {
  if (useLanguageStore.getState()[lang] === 'ready') return true;
  // Without its fonts a language still works, in the system's.
  const fonts = loadFonts(lang).catch(error => logFailure('startup', error));
  const isReady = await Promise.all([loadLanguage(lang), fonts]).then(Boolean, () => false);
  useLanguageStore.setState({ [lang]: isReady ? 'ready' : 'failed' });
  return isReady;
}
