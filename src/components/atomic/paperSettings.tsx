import type { GlyphName } from '@assets/glyphNames';
import { Glyph, type GlyphProps } from './Glyph';

/** Paper draws its icons from the app's own cut of the font, mirrored by the app's language. */
export const PAPER_SETTINGS = {
  icon: ({ name, size, color }: Omit<GlyphProps, 'name'> & { name: string }) => (
    <Glyph name={name as GlyphName} size={size} color={color} />
  ),
};
