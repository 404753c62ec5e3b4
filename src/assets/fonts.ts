import arabBold from './generated/Arab-Bold.ttf';
import arabRegular from './generated/Arab-Regular.ttf';
import glyphs from './generated/Glyphs.ttf';
import hansBold from './generated/Hans-Bold.ttf';
import hansRegular from './generated/Hans-Regular.ttf';
import headings from './generated/Headings.ttf';
import jpanBold from './generated/Jpan-Bold.ttf';
import jpanRegular from './generated/Jpan-Regular.ttf';
import koreBold from './generated/Kore-Bold.ttf';
import koreRegular from './generated/Kore-Regular.ttf';
import latnBold from './generated/Latn-Bold.ttf';
import latnRegular from './generated/Latn-Regular.ttf';
import thaiBold from './generated/Thai-Bold.ttf';
import thaiRegular from './generated/Thai-Regular.ttf';

export { default as glyphCodes } from './generated/glyphs.json';

export const FONTS = {
  Glyphs: glyphs,
  Headings: headings,
  'Arab-Bold': arabBold,
  'Arab-Regular': arabRegular,
  'Hans-Bold': hansBold,
  'Hans-Regular': hansRegular,
  'Jpan-Bold': jpanBold,
  'Jpan-Regular': jpanRegular,
  'Kore-Bold': koreBold,
  'Kore-Regular': koreRegular,
  'Latn-Bold': latnBold,
  'Latn-Regular': latnRegular,
  'Thai-Bold': thaiBold,
  'Thai-Regular': thaiRegular,
};
