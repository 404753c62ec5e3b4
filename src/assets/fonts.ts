export { FONTS } from './generated/faces';
export { default as glyphCodes } from './generated/glyphs.json';
