import type { ReactNode } from 'react';
import { Platform, type ViewStyle } from 'react-native';
import { wordWidth } from '@engine';

const TITLE_SIZE = 21;
const CONTROL_WIDTH = 104;
const MEASURED: object = { flexBasis: 'min-content', wordBreak: 'keep-all' };

/** Asks for the least width in which no word of a title breaks. Only a browser can measure it. */
export function titleRoom(title: ReactNode, fontScale: number): ViewStyle {
  if (Platform.OS === 'web') return MEASURED;
  if (typeof title !== 'string') return { flexBasis: CONTROL_WIDTH * fontScale };
  const widest = Math.max(...title.split(' ').map(word => wordWidth(word, false)));
  return { flexBasis: widest * TITLE_SIZE * fontScale };
}
