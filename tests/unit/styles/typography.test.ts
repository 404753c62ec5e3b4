import { readFileSync } from 'node:fs';
import { TextDecoder } from 'node:util';
import { languages } from '@engine';
import { fontsFor } from '@styles/typography';

// Expo's own decoder reads only UTF-8, and fonts hold other encodings.
globalThis.TextDecoder = TextDecoder;
const { create } = require('fontkit');

const fontOf = family => create(readFileSync(`src/assets/generated/${family}.ttf`));

test.each(languages)("no line in %s is shorter than its font's own, which iOS would cut", lang => {
  const styles = Object.values(fontsFor(lang)).filter(font => font.fontWeight === 'normal');
  expect(styles).not.toHaveLength(0);
  for (const { fontFamily, fontSize, lineHeight } of styles) {
    const { ascent, descent, unitsPerEm } = fontOf(fontFamily);
    expect(lineHeight).toBeGreaterThanOrEqual((fontSize * (ascent - descent)) / unitsPerEm);
  }
});
