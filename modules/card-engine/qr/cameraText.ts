import { Base64 } from 'js-base64';
import { composeCard } from '../composition/composeCard';
import type { Line, Section, Sheet } from '../composition/composed';
import { hasRows } from '../composition/forbidden';
import { plainText } from '../composition/plainText';
import { essentialsOf } from '../composition/shorten';
import type { CardContent } from '../model/card';
import { composePartial } from './composePartial';

/** What a QR code of 125 by 125 modules holds at error correction level L. */
export const CAMERA_MAX_BYTES = 1465;
/** At 97 by 97 modules. Examples are not worth a code that is harder to scan. */
const EASY_BYTES = 858;

function utf8Length(text: string): number {
  return Base64.toUint8Array(Base64.encode(text)).length;
}

/** The heading, each severity with its bare names, and word of an auto-injector or a note. */
function namesOnly(sections: Section[]): Section[] {
  const bare = (line: Line): Line => ({
    ...line,
    text: '',
    terms: line.terms.map(term => ({ ...term, detail: null, remarks: [] })),
  });
  return sections.flatMap(section => {
    if (section.kind === 'injector' || section.kind === 'note') return section;
    const lines = section.lines.flatMap(line =>
      hasRows(line) ? bare(line) : line.role === 'text' ? [] : line
    );
    return lines.length > 0 ? { ...section, lines } : [];
  });
}

/**
 * The card's own sentences, for a QR code that any camera shows. The hiding examples give way,
 * then Can Eat, then the note, which leaves word of itself, then all but the severities and names, and
 * last the auto-injector. Null where even that is too long.
 */
export function cameraText(card: CardContent, lang: string, ownerLang: string): string | null {
  const { canEat, ...whole } = composeCard(card, lang, ownerLang);
  const leftOut = { allergens: 0, foods: 0, note: card.note !== '' };
  const noteless = composePartial({ ...card, note: '', safeFoods: [] }, leftOut, lang, ownerLang);
  const essentials = (sheet: Sheet) => essentialsOf(sheet, 'members');
  const brief = namesOnly(noteless.sections);

  const versions: Section[][] = [
    [...whole.sections, ...canEat.sections],
    [...essentials(whole), ...canEat.sections],
    essentials(whole),
    essentials(noteless),
    brief,
    brief.filter(({ kind }) => kind !== 'injector'),
  ];
  const texts = versions.map(sections => plainText({ ...whole, sections }));
  return (
    texts.find((text, at) => utf8Length(text) <= (at === 0 ? EASY_BYTES : CAMERA_MAX_BYTES)) ?? null
  );
}
