import { StyleSheet } from 'react-native';
import { CORNER, READING_WIDTH, space, TOUCH_TARGET } from './spacing';

export const layout = StyleSheet.create({
  fill: { flex: 1 },
  /** Shares a wrapping row with one other, while both labels fit. */
  half: { flexGrow: 1, minWidth: '45%' },
  /** Wraps its label before it squeezes its neighbour. */
  shrink: { flexShrink: 1, maxWidth: '50%' },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.small },
  wrap: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.small },
  stack: { gap: space.small },
  column: { width: '100%', maxWidth: READING_WIDTH, alignSelf: 'center' },
  page: { padding: space.large, gap: space.large },
  target: { minHeight: TOUCH_TARGET, minWidth: TOUCH_TARGET },
  disabled: { opacity: 0.5 },
  outlined: { borderWidth: 1, borderRadius: CORNER, overflow: 'hidden' },
});
