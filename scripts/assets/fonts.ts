import { readFileSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import glyphMap from '@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/MaterialCommunityIcons.json';
import { create as openFont, type Font } from 'fontkit';
import subsetFont from 'subset-font';
import { GLYPH_NAMES } from '@assets/glyphNames';
import {
  languages,
  localeOf,
  REGIONS,
  rowOf,
  SCRIPTS,
  type Language,
  type ScriptRules,
} from '@engine';
import { filesUnder, whenStale } from '../build/stale';

const OUTPUT = 'src/assets/generated';
const LOCALES = 'modules/card-engine/library/locales';
const ICON_FONT =
  '@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/MaterialCommunityIcons.ttf';

const PLAIN_FEATURES = ['ccmp', 'locl', 'liga', 'kern', 'mark', 'mkmk'];

const range = (from: number, to: number) =>
  String.fromCodePoint(...Array.from({ length: to - from + 1 }, (_, step) => from + step));

/**
 * Small alphabets stay whole. Typed names are then in one face, and shaping finds the letters that
 * it makes out of others: Thai น้ำ is drawn with a mark that no text contains.
 */
const ALPHABETS: Record<string, string> = {
  Latn: range(0xc0, 0x148) + range(0x14a, 0x17e),
  Cyrl: range(0x400, 0x45f),
  Grek: range(0x391, 0x3a1) + range(0x3a3, 0x3ce),
  // Its hundreds of syllables need no shaping.
  Ethi: '',
  Arab: range(0x621, 0x63a) + range(0x640, 0x655),
  Thai: range(0xe01, 0xe3a) + range(0xe40, 0xe59),
};

function googleFont(pack: string, weight: string): string {
  const folder = join(dirname(require.resolve(`@expo-google-fonts/${pack}/package.json`)), weight);
  return filesUnder(folder).find(file => file.endsWith('.ttf')) ?? folder;
}

/** The letters above, or else all of a small script's that its face has. */
function alphabetOf({ script, letters, font, isLarge }: ScriptRules): string {
  if (script in ALPHABETS || isLarge) return ALPHABETS[script] ?? '';
  const { characterSet } = openFont(readFileSync(googleFont(font, '400Regular'))) as Font;
  return [...String.fromCodePoint(...characterSet)].filter(each => letters.test(each)).join('');
}

/** All that the app can draw in a language. Synonyms and spoken forms are never drawn. */
function textOf(lang: Language): string {
  const { phrases, names } = localeOf(lang);
  const screens = filesUnder('src/translations').filter(file =>
    file.split(/[\\/.]/).includes(lang)
  );
  return [
    rowOf(lang).separator,
    ...Object.values(phrases),
    ...Object.values(names),
    ...(REGIONS[lang] ?? []).flatMap(region => Object.values(region.names)),
    ...screens.map(file => readFileSync(file, 'utf8')),
  ].join('');
}

/** A font that holds only this text. It throws if the face cannot draw all of it. */
export async function cutFont(source: string, text: string): Promise<Buffer> {
  const cut = await subsetFont(readFileSync(require.resolve(source)), text, {
    targetFormat: 'truetype',
    // Small capitals and other options are never used. Any other face keeps all its shaping.
    ...(/(noto-sans|literata)[\\/]/.test(source) && { keepFeatures: PLAIN_FEATURES }),
    // CJK faces would otherwise keep every vertical and historical form, at twice the size.
    noLayoutClosure: /-(jp|sc|tc|kr)[\\/]/.test(source),
  });
  const font = openFont(cut) as Font;
  const missing = [...new Set(text.replace(/\s/g, ''))].filter(
    letter => !font.hasGlyphForCodePoint(letter.codePointAt(0) ?? 0)
  );
  if (missing.length > 0) throw new Error(`${source} has no glyph for: ${missing.join(' ')}`);
  return cut;
}

async function writeFonts() {
  const faces: string[] = [];
  const write = async (name: string, source: string, text: string) => {
    writeFileSync(`${OUTPUT}/${name}.ttf`, await cutFont(source, text));
    faces.push(name);
  };

  for (const rules of Object.values(SCRIPTS)) {
    const { script, font } = rules;
    const written = languages.filter(lang => rowOf(lang).script === script);
    const text = range(0x20, 0x7e) + alphabetOf(rules) + written.map(textOf).join('');
    await write(`${script}-Regular`, googleFont(font, '400Regular'), text);
    await write(`${script}-Bold`, googleFont(font, '700Bold'), text);
    if (script === 'Latn') await write('Headings', googleFont('literata', '500Medium'), text);
  }

  const glyphs = Object.fromEntries(GLYPH_NAMES.map(name => [name, glyphMap[name]]));
  await write('Glyphs', ICON_FONT, String.fromCodePoint(...Object.values(glyphs)));
  writeFileSync(`${OUTPUT}/glyphs.json`, JSON.stringify(glyphs));

  const imports = faces.map((name, at) => `import face${at} from './${name}.ttf';\n`).join('');
  const pairs = faces.map((name, at) => `'${name}': face${at}`).join(', ');
  writeFileSync(`${OUTPUT}/faces.ts`, `${imports}export const FONTS = { ${pairs} };\n`);
}

export function buildFonts() {
  const inputs = [LOCALES, 'src/translations', 'src/assets/glyphNames.ts', 'scripts/assets'];
  return whenStale(OUTPUT, inputs, writeFonts);
}
