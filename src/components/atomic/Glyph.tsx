import { Text } from 'react-native';
import { glyphCodes } from '@assets/fonts';
import type { GlyphName } from '@assets/glyphNames';
import { iconSize } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';

const MIRRORED: Partial<Record<GlyphName, GlyphName>> = {
  'arrow-left': 'arrow-right',
  'chevron-right': 'chevron-left',
};

export type GlyphProps = { name: GlyphName; size?: number; color?: string };

/** An interface icon. It is decoration: the control around it carries the name. */
export function Glyph({ name, size = iconSize.medium, color }: GlyphProps) {
  const { colors, direction } = useAppTheme();
  const shown = direction === 'rtl' ? (MIRRORED[name] ?? name) : name;
  const look = { fontFamily: 'Glyphs', fontSize: size, color: color ?? colors.onSurfaceVariant };
  return (
    <Text aria-hidden allowFontScaling={false} style={look}>
      {String.fromCodePoint(glyphCodes[shown])}
    </Text>
  );
}
