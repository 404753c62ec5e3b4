import {
  isInterfaceLanguage,
  matchInterfaceLanguage,
  matchLanguage,
  type Destination,
  type InterfaceLanguage,
  type Language,
  type Sighting,
} from '@engine';

export const VOICE_RATE = { min: 0.5, max: 1.5, step: 0.1 } as const;
export const APPEARANCES = ['system', 'light', 'dark'] as const;

/** Who scans a QR code: anyone online, a phone with this app, or any camera with no network. */
export const QR_KINDS = ['link', 'app', 'camera'] as const;

export type Settings = {
  ownerLanguage: Language;
  /** For the screens, while the owner's language is not one that they come in. */
  menuLanguage: InterfaceLanguage;
  defaultCardLanguage: Language;
  voiceRate: number;
  appearance: (typeof APPEARANCES)[number];
  showsOwnerLanguage: boolean;
  qrKind: (typeof QR_KINDS)[number];
  recentLanguages: Language[];
  destination: Destination | null;
  recentCountries: string[];
  /** The country of the time zone, and whether the owner has declined to go by it. */
  zoneCountry: Sighting | null;
  isZoneDeclined: boolean;
  /** A correction made on the emergency screen. It holds while that country is assumed. */
  emergencyLanguage: { country: string | null; lang: Language } | null;
  /** The cards of the last family card. */
  familyIds: string[];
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
export function withDefaults(stored: Partial<Settings>, deviceTags: readonly string[]): Settings {
  const bundled = (lang = '') => matchLanguage(lang, ...deviceTags);
  return {
    menuLanguage: matchInterfaceLanguage(...deviceTags),
    voiceRate: 1,
    appearance: 'system',
    showsOwnerLanguage: false,
    qrKind: 'link',
    destination: null,
    recentCountries: [],
    zoneCountry: null,
    isZoneDeclined: false,
    emergencyLanguage: null,
    familyIds: [],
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

export type OwnLanguages = Pick<Settings, 'ownerLanguage' | 'menuLanguage'>;

export function interfaceLanguageOf({
  ownerLanguage,
  menuLanguage,
}: OwnLanguages): InterfaceLanguage {
  return isInterfaceLanguage(ownerLanguage) ? ownerLanguage : menuLanguage;
}
