import { SCRIPTS, type ScriptRules } from './scripts';

export type LanguageRow = ScriptRules & {
  /** The voice to ask for where the country names none. */
  voice: string;
  /** Other tags that mean it, or whose users read it, a space apart. */
  tags: string;
  /** Public references cover under half of its allergens, so its cards carry the English too. */
  hasThinEvidence?: true;
};

/** A language is a row here, and a folder of the same name under `locales`. */
export const LANGUAGE_TABLE = {
  en: { ...SCRIPTS.latin, voice: 'en-US', tags: 'eng' },
  es: { ...SCRIPTS.latin, voice: 'es-ES', tags: 'spa' },
  fr: { ...SCRIPTS.latin, voice: 'fr-FR', tags: 'fra fre' },
  de: { ...SCRIPTS.latin, voice: 'de-DE', tags: 'deu ger' },
  it: { ...SCRIPTS.latin, voice: 'it-IT', tags: 'ita' },
  pt: { ...SCRIPTS.latin, voice: 'pt-BR', tags: 'por' },
  tr: { ...SCRIPTS.latin, voice: 'tr-TR', tags: 'tur' },
  ar: { ...SCRIPTS.arabic, voice: 'ar-SA', tags: 'ara arb' },
  th: { ...SCRIPTS.thai, voice: 'th-TH', tags: 'tha' },
  'zh-Hans': { ...SCRIPTS.simplified, voice: 'zh-CN', tags: 'zh zho chi cmn yue-Hans' },
  ja: { ...SCRIPTS.japanese, voice: 'ja-JP', tags: 'jpn' },
  ko: { ...SCRIPTS.korean, voice: 'ko-KR', tags: 'kor' },
  'zh-Hant': {
    ...SCRIPTS.traditional,
    voice: 'zh-TW',
    tags: 'zh-TW zh-HK zh-MO zho-TW cmn-TW cmn-Hant yue',
  },
  vi: { ...SCRIPTS.latin, voice: 'vi-VN', tags: 'vie' },
  id: { ...SCRIPTS.latin, voice: 'id-ID', tags: 'in ind' },
  ms: { ...SCRIPTS.latin, voice: 'ms-MY', tags: 'may msa zsm' },
  fil: { ...SCRIPTS.latin, voice: 'fil-PH', tags: 'tgl tl', hasThinEvidence: true },
  km: { ...SCRIPTS.khmer, voice: 'km-KH', tags: 'khm', hasThinEvidence: true },
  lo: { ...SCRIPTS.lao, voice: 'lo-LA', tags: 'lao', hasThinEvidence: true },
  my: { ...SCRIPTS.myanmar, voice: 'my-MM', tags: 'bur mya', hasThinEvidence: true },
  hi: { ...SCRIPTS.devanagari, voice: 'hi-IN', tags: 'hin' },
  bn: { ...SCRIPTS.bengali, voice: 'bn-IN', tags: 'ben', hasThinEvidence: true },
  ta: { ...SCRIPTS.tamil, voice: 'ta-IN', tags: 'tam' },
  ne: { ...SCRIPTS.devanagari, voice: 'ne-NP', tags: 'nep npi', hasThinEvidence: true },
  si: { ...SCRIPTS.sinhala, voice: 'si-LK', tags: 'sin', hasThinEvidence: true },
  ur: { ...SCRIPTS.arabic, voice: 'ur-PK', tags: 'urd', hasThinEvidence: true },
  fa: { ...SCRIPTS.arabic, voice: 'fa-IR', tags: 'fas per pes' },
  he: { ...SCRIPTS.hebrew, voice: 'he-IL', tags: 'heb iw' },
  mn: { ...SCRIPTS.cyrillic, voice: 'mn-MN', tags: 'khk mon', hasThinEvidence: true },
  uz: { ...SCRIPTS.latin, voice: 'uz-UZ', tags: 'uzb uzn uz-Cyrl', hasThinEvidence: true },
  kk: { ...SCRIPTS.cyrillic, voice: 'kk-KZ', tags: 'kaz' },
  nl: { ...SCRIPTS.latin, voice: 'nl-NL', tags: 'dut nld' },
  pl: { ...SCRIPTS.latin, voice: 'pl-PL', tags: 'pol' },
  sv: { ...SCRIPTS.latin, voice: 'sv-SE', tags: 'swe' },
  da: { ...SCRIPTS.latin, voice: 'da-DK', tags: 'dan' },
  nb: { ...SCRIPTS.latin, voice: 'nb-NO', tags: 'no nob nor nn' },
  fi: { ...SCRIPTS.latin, voice: 'fi-FI', tags: 'fin' },
  is: { ...SCRIPTS.latin, voice: 'is-IS', tags: 'ice isl' },
  el: { ...SCRIPTS.greek, voice: 'el-GR', tags: 'ell gre' },
  cs: { ...SCRIPTS.latin, voice: 'cs-CZ', tags: 'ces cze' },
  sk: { ...SCRIPTS.latin, voice: 'sk-SK', tags: 'slk slo' },
  hu: { ...SCRIPTS.latin, voice: 'hu-HU', tags: 'hun' },
  ro: { ...SCRIPTS.latin, voice: 'ro-RO', tags: 'mo mol ron rum' },
  bg: { ...SCRIPTS.cyrillic, voice: 'bg-BG', tags: 'bul' },
  hr: { ...SCRIPTS.latin, voice: 'hr-HR', tags: 'hrv' },
  sr: { ...SCRIPTS.latin, voice: 'sr-RS', tags: 'srp sh sr-Cyrl' },
  sl: { ...SCRIPTS.latin, voice: 'sl-SI', tags: 'slv' },
  sq: { ...SCRIPTS.latin, voice: 'sq-AL', tags: 'alb als sqi', hasThinEvidence: true },
  mk: { ...SCRIPTS.cyrillic, voice: 'mk-MK', tags: 'mac mkd' },
  et: { ...SCRIPTS.latin, voice: 'et-EE', tags: 'ekk est' },
  lv: { ...SCRIPTS.latin, voice: 'lv-LV', tags: 'lav lvs' },
  lt: { ...SCRIPTS.latin, voice: 'lt-LT', tags: 'lit' },
  uk: { ...SCRIPTS.cyrillic, voice: 'uk-UA', tags: 'ukr' },
  ru: { ...SCRIPTS.cyrillic, voice: 'ru-RU', tags: 'rus' },
  ca: { ...SCRIPTS.latin, voice: 'ca-ES', tags: 'cat' },
  ka: { ...SCRIPTS.georgian, voice: 'ka-GE', tags: 'geo kat', hasThinEvidence: true },
  hy: { ...SCRIPTS.armenian, voice: 'hy-AM', tags: 'arm hye' },
  az: { ...SCRIPTS.latin, voice: 'az-AZ', tags: 'aze azj' },
  sw: { ...SCRIPTS.latin, voice: 'sw-KE', tags: 'swa swh', hasThinEvidence: true },
  am: { ...SCRIPTS.ethiopic, voice: 'am-ET', tags: 'amh', hasThinEvidence: true },
} satisfies Record<string, LanguageRow>;
