const LINE_BREAKS = /\r\n?|[\u0085\u2028\u2029]/g;
// Control codes, direction controls and fillers. Joiners stay: some scripts and emoji need them.
const INVISIBLE =
  /[\u0000-\u0008\u000e-\u001f\u007f-\u009f\u00ad\u061c\u115f\u1160\u180e\u200b\u200e\u200f\u202a-\u202e\u2060-\u2069\u2800\u3164\ufeff\uffa0]/g;
// A whole pair is matched first and kept. Half of one, as from a cut emoji, cannot be stored.
const SURROGATES = /([\ud800-\udbff][\udc00-\udfff])|[\ud800-\udfff]/g;
const NOTHING_TO_SEE = /^[\s\u200c\u200d\ufe0f]*$/;

/** Typed text as it is stored: line breaks kept, spaces tidied, nothing invisible. */
export function cleanParagraphs(text: string): string {
  const tidy = text
    .replace(SURROGATES, '$1')
    .replace(LINE_BREAKS, '\n')
    .replace(INVISIBLE, '')
    .replace(/[^\S\n]+/g, ' ')
    .replace(/ ?\n\s*/g, '\n')
    .trim()
    .normalize('NFC');
  return NOTHING_TO_SEE.test(tidy) ? '' : tidy;
}

export function cleanLine(text: string): string {
  return cleanParagraphs(text).replace(/\n/g, ' ');
}

/** Counts code points, so that a rare kanji or an emoji is one character. */
export function characterCount(text: string): number {
  return Array.from(text).length;
}

const OTHER_DIGITS = /[٠-٩۰-۹०-९০-৯௦-௯๐-๙໐-໙၀-၉០-៩]/g;

/** Writes the digits of other scripts as 0 to 9. */
export function foldDigits(text: string): string {
  // Each set starts at a multiple of 16, and India's start 6 after one.
  const valueOf = (digit: string) => (digit.charCodeAt(0) % 16) - (/[०-௯]/.test(digit) ? 6 : 0);
  return text.replace(OTHER_DIGITS, digit => String(valueOf(digit)));
}

const PLAIN_ASCII = /^[a-z0-9 ]*$/;
// Accents, Hebrew and Arabic vowel marks, the nukta and the apostrophe. Other marks change the word.
const IGNORED =
  /[\u0300-\u036f\u05b0-\u05bd\u05c1\u05c2\u0640\u064b-\u065f\u0670\u093c\u200c\u200d\ufe0f'‘’ʻʼ`׳]/g;
const PUNCTUATION =
  /[\s!-/:-@[-^_{-~¡¿«»\u05be\u060c\u061b\u061f\u2010-\u2027\u3001-\u3003\u3008-\u3011・։۔।။។።]+/g;
const LOOK_ALIKES: Record<string, string> = {
  ...{ ß: 'ss', œ: 'oe', æ: 'ae', ø: 'o', ı: 'i', ł: 'l', đ: 'd', ð: 'd', þ: 'th', ə: 'e' },
  ...{ ς: 'σ', เเ: 'แ', ເເ: 'ແ', '\u0901': '\u0902' },
  ة: 'ه',
  ہ: 'ه',
  ى: 'ي',
  ی: 'ي',
  ک: 'ك',
};
const ANY_LOOK_ALIKE = new RegExp(Object.keys(LOOK_ALIKES).join('|'), 'g');
const KATAKANA_TO_HIRAGANA = 0x60;

/** One form for all the ways of typing the same words: case, accents, width, kana, spacing. */
export function fold(text: string): string {
  const lower = text.toLowerCase();
  if (PLAIN_ASCII.test(lower)) return lower.replace(/ +/g, ' ').trim();
  return foldDigits(lower)
    .replace(INVISIBLE, '')
    .replace(/´/g, '')
    .normalize('NFKD')
    .toLowerCase()
    .replace(IGNORED, '')
    .normalize('NFC')
    .replace(ANY_LOOK_ALIKE, letter => LOOK_ALIKES[letter] ?? letter)
    .replace(/[ァ-ヶ]/g, kana => String.fromCharCode(kana.charCodeAt(0) - KATAKANA_TO_HIRAGANA))
    .replace(PUNCTUATION, ' ')
    .trim();
}

/** Equal for two names that differ only in how they were typed. */
export function nameKey(text: string): string {
  return fold(text).replace(/ /g, '') || text;
}

const ACCENTED = /.[\u0300-\u0306\u0308-\u036f]+/g;

/** The letters that carry accents, which `nameKey` leaves out. */
export function accentsOf(text: string): string {
  return (text.normalize('NFKD').toLowerCase().match(ACCENTED) ?? []).join('');
}
