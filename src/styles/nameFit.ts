import { PixelRatio } from 'react-native';
import { wordWidth } from '@engine';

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

/** `size`, or less where a name would otherwise break across lines: half can be another food. */
export function unbrokenSize(name: string, size: number, width: number): number {
  const widest = Math.max(...alternativesOf(name).map(part => wordWidth(part.trim(), true)));
  const smallest = SMALLEST_NAME / PixelRatio.getFontScale();
  return Math.min(size, Math.max(Math.floor(width / widest), smallest));
}
