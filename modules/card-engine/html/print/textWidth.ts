import { SCRIPTS } from '../../library/scripts';

/** In ems: Arial's and Roboto's widths rounded up, and Noto's for other scripts. First match wins. */
const WIDTHS: [RegExp, number][] = [
  [/[\u0300-\u036f\u064b-\u065f\u0e31\u0e34-\u0e3a\u0e47-\u0e4e]/, 0],
  [/[ijl']/, 0.24],
  [/[ \u00a0\u202f.,:;![\]Iı]/, 0.28],
  [/[ftr()/-]/, 0.34],
  [/[cksvxyzç]/, 0.51],
  [/[mM]/, 0.87],
  [/[wA-VX-Z]/, 0.74],
  [/[æœÆŒ]/, 1],
  [/[ʻʼ’·]/, 0.28],
  [/[a-z0-9ß-ə\u1e00-\u1eff?]/, 0.57],
  [/[ιίϊΐ]/, 0.34],
  [/[жмфшщыюљњωώφψπ]/, 0.83],
  [/[ά-ώа-ӹ]/, 0.55],
  [/[اأإآل،]/, 0.32],
  [/[سشصض]/, 0.95],
  [/[\u0600-\u06ff]/, 0.49],
  [/[เโใไาำะ]/, 0.42],
  [/[ฌญฒณ]/, 0.92],
  [/[\u0e00-\u0e7f]/, 0.62],
  [/[\u3000-\u9fff\uac00-\ud7af\uff00-\uffef]/, 1],
  ...Object.values(SCRIPTS).flatMap(({ letters, letterWidth }): [RegExp, number][] =>
    letterWidth ? [[letters, letterWidth]] : []
  ),
  [/[\u0020-\u052f]/, 1.02],
];
const EMOJI_OR_UNKNOWN = 1.4;
const BOLD = 1.09;
/** An Arabic word ends in a wider form of its last letter. */
const ARABIC_TAIL = { plain: 0.2, bold: 0.4 };
const EVEN_WIDTH = /^[\u3000-\u9fff\uac00-\ud7af\uff00-\uffef]/;
/** Covers iOS, which prints about 7% larger, or a wider system font. */
const SAFETY = 1.08;

const plainWidths = new Map<string, number>();
const boldWidths = new Map<string, number>();

function letterWidth(letter: string, isBold: boolean): number {
  const known = isBold ? boldWidths : plainWidths;
  let width = known.get(letter);
  if (width === undefined) {
    width = WIDTHS.find(([letters]) => letters.test(letter))?.[1] ?? EMOJI_OR_UNKNOWN;
    if (isBold && !EVEN_WIDTH.test(letter)) width *= BOLD;
    known.set(letter, width);
  }
  return width;
}

/** In ems. No font can be measured where a card is laid out, so this errs on the wide side. */
export function wordWidth(word: string, isBold: boolean): number {
  let width = /[\u0620-\u06ff]/.test(word) ? ARABIC_TAIL[isBold ? 'bold' : 'plain'] : 0;
  for (const letter of word) width += letterWidth(letter, isBold);
  return width * SAFETY;
}
