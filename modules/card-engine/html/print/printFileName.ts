import type { CardContent } from '../../model/card';
import { cleanLine } from '../../model/text';
import type { PrintFormat } from './formats';

type Holder = Pick<CardContent, 'holderName'>;
type Named = Holder | readonly Holder[];

/** At four bytes each, still within the 255 that file systems allow. */
const MOST_LETTERS = 50;
// All of ASCII but letters and digits, which leaves nothing special to a path or a URI; and emoji.
const SEPARATORS = /[^A-Za-z0-9\u00c0-\u1fff\u3040-\ud7af\u{20000}-\u{2ffff}]+/gu;

/** Browsers offer a page's title as the name of its PDF. The label is the owner's alone. */
export function printTitle(cards: Named, format: PrintFormat | 'picture'): string {
  const names = [...new Set([cards].flat().map(({ holderName }) => holderName))];
  const words = cleanLine(names.join(' ').normalize('NFKC')).replace(SEPARATORS, ' ');
  const name = Array.from(words.trim()).slice(0, MOST_LETTERS).join('');
  return [...name.split(' '), 'allergy-card', format].filter(Boolean).join('-');
}

/** Such as `Mia-allergy-card-wallet.pdf`. */
export function printFileName(card: Named, format: PrintFormat): string {
  return `${printTitle(card, format)}.pdf`;
}
