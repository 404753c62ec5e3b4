import { readFileSync, writeFileSync } from 'node:fs';
import glyphMap from '@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/MaterialCommunityIcons.json';
import { create as openFont, type Font } from 'fontkit';
import subsetFont from 'subset-font';
import { GLYPH_NAMES } from '@assets/glyphNames';
import { languages, localeOf, type Language, type Script } from '@engine';
import { filesUnder, whenStale } from '../build/stale';

const OUTPUT = 'src/assets/generated';
const LOCALES = 'modules/card-engine/library/locales';
const ICON_FONT =
  '@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/MaterialCommunityIcons.ttf';

/** The package and the file prefix of each script's face. */
const FACES: Record<Script, [string, string]> = {
  Latn: ['noto-sans', 'NotoSans'],
  Arab: ['noto-sans-arabic', 'NotoSansArabic'],
  Thai: ['noto-sans-thai', 'NotoSansThai'],
  Hans: ['noto-sans-sc', 'NotoSansSC'],
  Jpan: ['noto-sans-jp', 'NotoSansJP'],
  Kore: ['noto-sans-kr', 'NotoSansKR'],
};

const range = (from: number, to: number) =>
  String.fromCodePoint(...Array.from({ length: to - from + 1 }, (_, step) => from + step));

/**
 * Small alphabets stay whole. Typed names are then in one face, and shaping finds the letters that
 * it makes out of others: Thai น้ำ is drawn with a mark that no text contains.
 */
const ALPHABETS: Partial<Record<Script, string>> = {
  Latn: range(0xc0, 0x148) + range(0x14a, 0x17e),
  Arab: range(0x621, 0x63a) + range(0x640, 0x655),
  Thai: range(0xe01, 0xe3a) + range(0xe40, 0xe59),
};

const googleFont = ([pack, prefix]: [string, string], weight: string) =>
  `@expo-google-fonts/${pack}/${weight}/${prefix}_${weight}.ttf`;

/** All that the app can draw in a language. Synonyms and spoken forms are never drawn. */
function textOf(lang: Language): string {
  const { endonym, separator, templates, names } = localeOf(lang);
  const screens = filesUnder('src/translations').filter(file =>
    file.split(/[\\/.]/).includes(lang)
  );
  return [
    endonym,
    separator,
    ...Object.values(templates),
    ...Object.values(names).map(({ name }) => name),
    ...screens.map(file => readFileSync(file, 'utf8')),
  ].join('');
}

/** A font that holds only this text. It throws if the face cannot draw all of it. */
export async function cutFont(source: string, text: string): Promise<Buffer> {
  const cut = await subsetFont(readFileSync(require.resolve(source)), text, {
    targetFormat: 'truetype',
    // CJK faces would otherwise keep every vertical and historical form, at twice the size.
    noLayoutClosure: /-(jp|sc|kr)\//.test(source),
  });
  const font = openFont(cut) as Font;
  const missing = [...new Set(text.replace(/\s/g, ''))].filter(
    letter => !font.hasGlyphForCodePoint(letter.codePointAt(0) ?? 0)
  );
  if (missing.length > 0) throw new Error(`${source} has no glyph for: ${missing.join(' ')}`);
  return cut;
}

async function writeFonts() {
  const write = async (name: string, source: string, text: string) =>
    writeFileSync(`${OUTPUT}/${name}.ttf`, await cutFont(source, text));

  for (const [script, face] of Object.entries(FACES)) {
    const written = languages.filter(lang => localeOf(lang).script === script);
    const text =
      range(0x20, 0x7e) + (ALPHABETS[script as Script] ?? '') + written.map(textOf).join('');
    await write(`${script}-Regular`, googleFont(face, '400Regular'), text);
    await write(`${script}-Bold`, googleFont(face, '700Bold'), text);
    if (script === 'Latn') {
      await write('Headings', googleFont(['literata', 'Literata'], '500Medium'), text);
    }
  }

  const glyphs = Object.fromEntries(GLYPH_NAMES.map(name => [name, glyphMap[name]]));
  await write('Glyphs', ICON_FONT, String.fromCodePoint(...Object.values(glyphs)));
  writeFileSync(`${OUTPUT}/glyphs.json`, JSON.stringify(glyphs));
}

export function buildFonts() {
  const inputs = [LOCALES, 'src/translations', 'src/assets/glyphNames.ts', 'scripts/assets'];
  return whenStale(OUTPUT, inputs, writeFonts);
}
