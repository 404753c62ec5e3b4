import { Base64 } from 'js-base64';
import { composeCard } from '../composition/composeCard';
import type { Section } from '../composition/composed';
import { hasRows } from '../composition/forbidden';
import { plainText } from '../composition/plainText';
import { bareList, essentialsOf } from '../composition/shorten';
import type { CardContent } from '../model/card';
import { composePartial } from './composePartial';

/** What a QR code of 125 by 125 modules holds at error correction level L. */
export const CAMERA_MAX_BYTES = 1465;
/** At 97 by 97 modules, which a shaky hand still scans from a small screen. */
const EASY_BYTES = 858;

type Part = 'examples' | 'foods' | 'note' | 'sentences' | 'members' | 'injector';

/** `leftOut` is what the card has and the text does not. */
export type CameraCode = { text: string; leftOut: Part[] };

function utf8Length(text: string): number {
  return Base64.toUint8Array(Base64.encode(text)).length;
}

/** The heading, each severity with its names, and word of an auto-injector or a note. */
function withoutSentences(sections: Section[]): Section[] {
  return sections.flatMap(section => {
    if (section.kind === 'injector' || section.kind === 'note') return section;
    const lines = section.lines.flatMap(line =>
      hasRows(line) ? bareList(line) : line.role === 'text' ? [] : line
    );
    return lines.length > 0 ? { ...section, lines } : [];
  });
}

/**
 * The card's own words, for a QR code that any camera shows. Parts give way until it is easy to scan,
 * and the auto-injector only if there could be no code otherwise. Null where even the names are too long.
 */
export function cameraText(card: CardContent, lang: string, ownerLang: string): CameraCode | null {
  const { canEat, ...whole } = composeCard(card, lang, ownerLang);
  const leftOut = { allergens: 0, foods: 0, note: card.note !== '' };
  const noteless = composePartial({ ...card, note: '', safeFoods: [] }, leftOut, lang, ownerLang);
  const names = withoutSentences(essentialsOf(noteless, 'names'));

  const steps: [Part | null, Section[]][] = [
    [null, [...whole.sections, ...canEat.sections]],
    ['examples', [...essentialsOf(whole, 'members'), ...canEat.sections]],
    ['foods', essentialsOf(whole, 'members')],
    ['note', essentialsOf(noteless, 'members')],
    ['sentences', withoutSentences(essentialsOf(noteless, 'members'))],
    ['members', names],
    ['injector', names.filter(({ kind }) => kind !== 'injector')],
  ];
  const texts = steps.map(([, sections]) => plainText({ ...whole, sections }));
  const within = (bytes: number) => (text: string) => utf8Length(text) <= bytes;
  const text =
    texts.slice(0, -1).find(within(EASY_BYTES)) ?? texts.slice(-2).find(within(CAMERA_MAX_BYTES));
  if (text === undefined) return null;
  const taken = steps.slice(0, texts.indexOf(text) + 1);
  return {
    text,
    leftOut: taken.flatMap(([part], at) => (part && texts[at] !== texts[at - 1] ? part : [])),
  };
}
