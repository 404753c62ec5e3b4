import type { Locale, Script } from './locale';
import * as locales from './locales';

export type Language = keyof typeof locales;
export type Direction = 'ltr' | 'rtl';

export const languages = Object.keys(locales) as Language[];

export const SCRIPT_LETTERS: Record<Script, RegExp> = {
  Latn: /[a-zA-ZÀ-ɏ]/,
  Arab: /[\u0620-\u06ff]/,
  Thai: /[\u0e00-\u0e7f]/,
  Hans: /[\u3400-\u9fff]/,
  Jpan: /[\u3040-\u30ff\u3400-\u9fff]/,
  Kore: /[\u1100-\u11ff\uac00-\ud7af]/,
};

export function localeOf(lang: Language): Locale {
  return locales[lang];
}

export function directionOf(lang: Language): Direction {
  return localeOf(lang).direction === 'rtl' ? 'rtl' : 'ltr';
}

function primarySubtag(tag: string): string {
  return tag.trim().toLowerCase().split(/[-_]/)[0] ?? '';
}

const BY_SUBTAG = new Map(languages.map(lang => [primarySubtag(lang), lang]));

/** The first of these BCP-47 tags that is bundled, ignoring region and case. */
export function findLanguage(...tags: readonly string[]): Language | undefined {
  const matches = tags.map(tag => BY_SUBTAG.get(primarySubtag(tag)));
  return matches.find(lang => lang !== undefined);
}

/** As `findLanguage`, or else English. */
export function matchLanguage(...tags: readonly string[]): Language {
  return findLanguage(...tags) ?? 'en';
}
