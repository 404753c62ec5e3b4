import { createContext, use } from 'react';
import type { Sheet } from '@engine';

export type SheetLook = {
  /** Its words apart from the sections, which each part gets by props. */
  sheet: Omit<Sheet, 'sections'>;
  scale: number;
  showsOwnerText: boolean;
};

export const SheetLookContext = createContext<SheetLook | null>(null);

export function useSheetLook(): SheetLook {
  const look = use(SheetLookContext);
  if (!look) throw new Error('A part of a sheet was drawn outside one');
  return look;
}

const SIZES = {
  ownerText: 14,
  text: 16,
  listed: 18,
  member: 20,
  food: 24,
  name: 28,
  question: 26,
  alarm: 30,
};
const SMALLEST_SIZE = 12;

export function typeSize(kind: keyof typeof SIZES, scale: number): number {
  return Math.max(SIZES[kind] * scale, SMALLEST_SIZE);
}
