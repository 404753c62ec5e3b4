import { matchLanguage, type Language } from '@engine';

export const VOICE_RATE = { min: 0.5, max: 1.5, step: 0.1 } as const;
export const APPEARANCES = ['system', 'light', 'dark'] as const;

export type Settings = {
  ownerLanguage: Language;
  defaultCardLanguage: Language;
  voiceRate: number;
  appearance: (typeof APPEARANCES)[number];
  showsOwnerLanguage: boolean;
  recentLanguages: Language[];
  /** When a card was last shown in a language other than the owner's, in ms since 1970. */
  abroadAt: number;
  /** The server ended the session, and the owner has not yet been told. */
  wasSignedOut: boolean;
  /** The same, for an account that no longer exists. */
  wasAccountDeleted: boolean;
  /** Whose session ended last. */
  lastUserId: string | null;
  /** The owner has closed the advice to put the web app on an iPhone's Home Screen. */
  knowsHomeScreen: boolean;
};

/** A setting that was never stored takes its default. Only this app writes them, so none is parsed. */
export function withDefaults(stored: Partial<Settings>, deviceLanguage: Language): Settings {
  const bundled = (lang: string = deviceLanguage) => matchLanguage(lang, deviceLanguage);
  return {
    voiceRate: 1,
    appearance: 'system',
    showsOwnerLanguage: false,
    abroadAt: 0,
    wasSignedOut: false,
    wasAccountDeleted: false,
    lastUserId: null,
    knowsHomeScreen: false,
    ...stored,
    ownerLanguage: bundled(stored.ownerLanguage),
    defaultCardLanguage: bundled(stored.defaultCardLanguage),
    recentLanguages: (stored.recentLanguages ?? []).map(lang => bundled(lang)),
  };
}
