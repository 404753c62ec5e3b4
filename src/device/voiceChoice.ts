import { findLanguage, memoise, regionOf, rowOf, type Language } from '@engine';

export type DeviceVoice = {
  identifier: string;
  name: string;
  language: string;
  quality: string;
  /** Only browsers say whether a voice needs the network. */
  localService?: boolean;
};

const NOT_MANDARIN = /\b(hk|hkg|mo|mac|yue|wuu|nan|hak|cantonese)\b|[粤粵]/;
const NOVELTY =
  /^(albert|bad news|bahh|bells|boing|bubbles|cellos|good news|jester|organ|superstar|trinoids|whisper|wobble|zarvox)$/i;
const ROBOTIC = /eloquence|speech\.synthesis\.voice/i;

const subtags = (tag: string) => tag.toLowerCase().split(/[-_#]+/);

/** Engines give old and three-letter codes too. A Mandarin voice reads either Chinese script. */
const languageSpoken = memoise((tag: string) => {
  const lang = findLanguage(subtags(tag)[0] ?? '');
  return lang && subtags(lang)[0];
});

function speaks(voice: DeviceVoice, language: string): boolean {
  if (languageSpoken(voice.language) !== language) return false;
  const described = `${voice.language} ${voice.identifier} ${voice.name}`
    .toLowerCase()
    .replace(/_/g, ' ');
  return language !== 'zh' || !NOT_MANDARIN.test(described);
}

function isUsable({ identifier, name, localService }: DeviceVoice): boolean {
  return localService !== false && !/-network$/i.test(identifier) && !NOVELTY.test(name);
}

/** The voices that speak this language with no network, best first: the country's accent leads. */
export function rankVoices(
  voices: readonly DeviceVoice[],
  lang: Language,
  country?: string
): DeviceVoice[] {
  const [language = '', usual] = subtags(rowOf(lang).voice);
  const accents = [usual, regionOf(lang, country)?.accent, country].map(each =>
    each?.toLowerCase()
  );
  const closeness = (voice: DeviceVoice) =>
    Math.max(
      0,
      ...subtags(voice.language)
        .slice(1)
        .map(subtag => accents.lastIndexOf(subtag) + 1)
    );
  const merit = (voice: DeviceVoice) =>
    (/-local$/i.test(voice.identifier) ? 16 : 0) +
    (ROBOTIC.test(voice.identifier) ? 0 : 8) +
    2 * closeness(voice) +
    (voice.quality === 'Enhanced' ? 1 : 0);
  const candidates = voices.filter(voice => speaks(voice, language) && isUsable(voice));
  return candidates.sort((a, b) => merit(b) - merit(a));
}

export function chooseVoice(voices: readonly DeviceVoice[], lang: Language): DeviceVoice | null {
  return rankVoices(voices, lang)[0] ?? null;
}
