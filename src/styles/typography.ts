import { PixelRatio, Platform, type TextStyle } from 'react-native';
import { configureFonts } from 'react-native-paper';
import { rowOf, type Language } from '@engine';

type Face = 'Regular' | 'Bold' | 'Headings';

const SCALE = {
  headlineSmall: ['Headings', 24],
  titleLarge: ['Headings', 21],
  titleMedium: ['Headings', 18],
  titleSmall: ['Bold', 16],
  bodyLarge: ['Regular', 16],
  bodyMedium: ['Regular', 14],
  labelLarge: ['Bold', 15],
  labelMedium: ['Bold', 13],
  labelSmall: ['Regular', 12],
} as const satisfies Record<string, [Face, number]>;

export type TextVariant = keyof typeof SCALE;

/** In ems, as a language's own line height is. */
const HEADINGS_LINE = 1.485;

/** Arabic's line is mostly room for rare marks. Texts share it, or allergens would leave the screen. */
const TALLEST_ROW = 1.6;

/** Headings are in a serif face where the script has one, and else bold. */
function typefaceOf(lang: Language, face: Face): string {
  const { script } = rowOf(lang);
  return face === 'Headings' && script === 'Latn' ? 'Headings' : script;
}

function lineOf(lang: Language, face: Face, fontSize: number): number {
  const line = typefaceOf(lang, face) === 'Headings' ? HEADINGS_LINE : rowOf(lang).lineHeight;
  return Math.ceil(fontSize * line);
}

/** One file per weight, and never `fontWeight`: Android drops a loaded font at weight 700. */
function familyOf(lang: Language, face: Face): string {
  const typeface = typefaceOf(lang, face);
  const weight = face === 'Regular' ? 'Regular' : 'Bold';
  const family = typeface === 'Headings' ? typeface : `${typeface}-${weight}`;
  return Platform.OS === 'web' ? `${family}, system-ui, sans-serif` : family;
}

/** Android 14 scales a size and its line height apart, on a curve, so there the app does it. */
export const SYSTEM_SCALES_TEXT = Platform.OS !== 'android';

/** The size and the line of text whose `allowFontScaling` is `SYSTEM_SCALES_TEXT`. */
export function textSize(lang: Language, variant: TextVariant, size?: number) {
  const [face, usual] = SCALE[variant];
  const fontSize = (size ?? usual) * (SYSTEM_SCALES_TEXT ? 1 : PixelRatio.getFontScale());
  const lineHeight = lineOf(lang, face, fontSize);
  const spare = Math.max(lineHeight - Math.ceil(fontSize * TALLEST_ROW), 0);
  return { fontSize, lineHeight, ...(spare > 0 && { marginVertical: -spare / 2 }) };
}

/**
 * Android 15 wraps text by its ink, which can overhang the measured box and push the last word out
 * of sight. A trailing thin space is measured but never wrapped, so it leaves the ink room.
 */
export function withInkRoom(name: string): string {
  return Platform.OS === 'android' ? `${name}\u2009` : name;
}

export function fontsFor(lang: Language) {
  const variants = Object.entries(SCALE).map(([variant, [face, fontSize]]) => {
    const font = {
      fontFamily: familyOf(lang, face),
      fontWeight: 'normal',
      letterSpacing: 0,
      fontSize,
      lineHeight: lineOf(lang, face, fontSize),
    } as const;
    return [variant, font] as const;
  });
  return configureFonts({ config: Object.fromEntries(variants) });
}

/**
 * The bundled Chinese, Japanese and Korean faces hold only the app's own words. A typed name in
 * those scripts is set wholly in the system's face, or its letters would differ in weight.
 */
export function typedFace(text: string): TextStyle | null {
  if (!/[\u2e80-\ud7ff]/.test(text)) return null;
  return { fontFamily: Platform.OS === 'android' ? 'sans-serif' : 'System', fontWeight: 'bold' };
}
