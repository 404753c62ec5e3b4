import { PixelRatio } from 'react-native';

/** As drawn, whatever the system's text size. */
const SMALLEST_NAME = 18;

/** A printed name, cut only between its alternatives: "Shrimp " and "(prawn)". */
export function alternativesOf(name: string): string[] {
  return name
    .replace(/\/ ?|／/g, '$&\n')
    .replace(/[(（]/g, '\n$&')
    .split('\n')
    .filter(Boolean);
}

/** A rough width in ems, on the wide side. Marks above and below a letter take none. */
function emsOf(text: string): number {
  const letters = text.trim().replace(/[\u0e31\u0e34-\u0e3a\u0e47-\u0e4e\u064b-\u065f]/g, '');
  const narrow = letters.replace(/[\u3000-\ud7af\uff00-\uffef]/g, '').length;
  return narrow * 0.6 + (letters.length - narrow);
}

/** `size`, or less where a name would otherwise break across lines: half can be another food. */
export function unbrokenSize(name: string, size: number, width: number): number {
  const widest = Math.max(...alternativesOf(name).map(emsOf));
  const smallest = SMALLEST_NAME / PixelRatio.getFontScale();
  return Math.min(size, Math.max(Math.floor(width / widest), smallest));
}
