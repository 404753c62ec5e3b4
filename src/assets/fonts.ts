import { rowOf, type Language } from '@engine';
import { FONTS } from './generated/faces';

export { default as glyphCodes } from './generated/glyphs.json';
export { FONTS };

/** The faces that every screen needs, and those of one language. */
export function fontsOf(lang: Language) {
  const needed = new RegExp(`^(Glyphs|Headings|${rowOf(lang).script})`);
  return Object.fromEntries(Object.entries(FONTS).filter(([name]) => needed.test(name)));
}
