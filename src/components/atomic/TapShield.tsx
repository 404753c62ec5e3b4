import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { create } from 'zustand';
import { blockStyle } from '@styles/writing';

const DOUBLE_TAP_MS = 550;
/** How far a finger drifts between two taps. Less than the distance between two controls. */
const RADIUS = 32;

type Spot = { x: number; y: number };

const useLastTap = create<Spot | null>(() => null);
let timer: ReturnType<typeof setTimeout> | undefined;

/** For when the owner has plainly moved on, as by typing. */
export function forgetLastTap() {
  clearTimeout(timer);
  useLastTap.setState(null, true);
}

function isSecondTap({ x, y }: Spot) {
  const last = useLastTap.getState();
  return last !== null && Math.max(Math.abs(x - last.x), Math.abs(y - last.y)) <= RADIUS;
}

/** A press handler for which a double tap is one tap. Every control's handler goes through it. */
export function singleTap(onPress: () => void) {
  return (event?: GestureResponderEvent) => {
    const { pageX: x, pageY: y } = event?.nativeEvent ?? {};
    // A key or a screen reader presses no spot.
    if (x && y) {
      // On a busy phone the second tap can arrive before the shield is drawn.
      if (isSecondTap({ x, y })) return;
      clearTimeout(timer);
      timer = setTimeout(forgetLastTap, DOUBLE_TAP_MS);
      useLastTap.setState({ x, y }, true);
    }
    onPress();
  };
}

/**
 * Covers the spot of the last tap for a moment, so that the second half of a double tap does not
 * act on what has appeared there. The rest of the screen stays live. Each window needs one.
 */
export function TapShield() {
  const spot = useLastTap();
  if (!spot) return null;
  return (
    <View aria-hidden style={[StyleSheet.absoluteFill, styles.window, LEFT_TO_RIGHT]}>
      <View
        testID='tap-shield'
        collapsable={false}
        style={[styles.shield, { left: spot.x - RADIUS, top: spot.y - RADIUS }]}
      />
    </View>
  );
}

/** A dialog inherits its opener's direction, and right to left Android takes `left` for `right`. */
const LEFT_TO_RIGHT = blockStyle({ lang: 'en', direction: 'ltr' });

const styles = StyleSheet.create({
  // A shield at the edge must not widen the page.
  window: { overflow: 'hidden', pointerEvents: 'box-none' },
  // A browser would otherwise answer the second click by selecting the whole page.
  shield: { position: 'absolute', width: 2 * RADIUS, height: 2 * RADIUS, userSelect: 'none' },
});
