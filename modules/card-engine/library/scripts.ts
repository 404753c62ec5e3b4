/** All that depends on how a language is written. */
export type ScriptRules = {
  /** ISO 15924. */
  script: string;
  direction: 'ltr' | 'rtl';
  letters: RegExp;
  /** Its package under `@expo-google-fonts`. */
  font: string;
  /** In ems, and never under the font's own line: iOS would cut the top off the first line. */
  lineHeight: number;
  /** What its marks add to a line of Latin type on paper and in the viewer, in ems. */
  extraLeading: number;
  /** Between the names of a list. */
  separator: string;
  /** It has no spaces between words, so a line could break anywhere in a name. */
  isUnspaced?: true;
  /** It has thousands of letters, so its bundled face holds only those that the app draws. */
  isLarge?: true;
  /** A generous average in ems, for a script that the table of widths lacks. */
  letterWidth?: number;
};

function script(
  code: string,
  letters: RegExp,
  font: string,
  [lineHeight, extraLeading]: [number, number],
  rest: Partial<ScriptRules> = {}
): ScriptRules {
  const usual = { direction: 'ltr', separator: ', ' } as const;
  return { script: code, letters, font, lineHeight, extraLeading, ...usual, ...rest };
}

const HAN = { separator: '、', isUnspaced: true, isLarge: true } as const;

// prettier-ignore
export const SCRIPTS = {
  latin: script('Latn', /[a-zA-ZÀ-ʼ\u1e00-\u1eff]/, 'noto-sans', [1.362, 0]),
  cyrillic: script('Cyrl', /[\u0400-\u04ff]/, 'noto-sans', [1.362, 0]),
  greek: script('Grek', /[\u0370-\u03ff]/, 'noto-sans', [1.362, 0]),
  armenian: script('Armn', /[\u0530-\u058f]/, 'noto-sans-armenian', [1.362, 0.05], { letterWidth: 0.7 }),
  georgian: script('Geor', /[\u10a0-\u10ff]/, 'noto-sans-georgian', [1.362, 0.05], { letterWidth: 0.68 }),
  ethiopic: script('Ethi', /[\u1200-\u137f]/, 'noto-sans-ethiopic', [1.362, 0.05], { letterWidth: 0.75 }),
  hebrew: script('Hebr', /[\u0590-\u05ff]/, 'noto-sans-hebrew', [1.362, 0], { direction: 'rtl', letterWidth: 0.55 }),
  arabic: script('Arab', /[\u0620-\u06ff]/, 'noto-sans-arabic', [2.112, 0.25], { direction: 'rtl', separator: '، ' }),
  devanagari: script('Deva', /[\u0900-\u097f]/, 'noto-sans-devanagari', [1.5, 0.22], { letterWidth: 0.48 }),
  bengali: script('Beng', /[\u0980-\u09ff]/, 'noto-sans-bengali', [1.5, 0.22], { letterWidth: 0.52 }),
  tamil: script('Taml', /[\u0b80-\u0bff]/, 'noto-sans-tamil', [1.45, 0.15], { letterWidth: 0.7 }),
  sinhala: script('Sinh', /[\u0d80-\u0dff]/, 'noto-sans-sinhala', [1.5, 0.2], { letterWidth: 0.62 }),
  thai: script('Thai', /[\u0e00-\u0e7f]/, 'noto-sans-thai', [1.6, 0.28], { isUnspaced: true }),
  lao: script('Laoo', /[\u0e80-\u0eff]/, 'noto-sans-lao', [1.645, 0.28], { isUnspaced: true, letterWidth: 0.5 }),
  khmer: script('Khmr', /[\u1780-\u17ff]/, 'noto-sans-khmer', [1.6, 0.35], { isUnspaced: true, letterWidth: 0.5 }),
  myanmar: script('Mymr', /[\u1000-\u109f]/, 'noto-sans-myanmar', [2.184, 0.45], { isUnspaced: true, separator: '၊ ', letterWidth: 0.55 }),
  simplified: script('Hans', /[\u3400-\u9fff]/, 'noto-sans-sc', [1.448, 0.08], HAN),
  traditional: script('Hant', /[\u3400-\u9fff]/, 'noto-sans-tc', [1.448, 0.08], HAN),
  japanese: script('Jpan', /[\u3040-\u30ff\u3400-\u9fff]/, 'noto-sans-jp', [1.448, 0.08], HAN),
  korean: script('Kore', /[\u1100-\u11ff\uac00-\ud7af]/, 'noto-sans-kr', [1.448, 0.08], { isLarge: true }),
};

/** A pattern for any letter of the scripts that pass a test. */
export function lettersWhere(passes: (rules: ScriptRules) => boolean | undefined): RegExp {
  const ranges = Object.values(SCRIPTS)
    .filter(passes)
    .map(({ letters }) => letters.source.slice(1, -1));
  return new RegExp(`[${ranges.join('')}]`);
}
