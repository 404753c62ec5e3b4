import { Platform, StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import { layout } from '@styles/layout';
import { singleTap } from './TapShield';

export type ControlProps = {
  onPress: () => void;
  label: string;
  role?: 'button' | 'checkbox' | 'radio' | 'switch';
  isChecked?: boolean;
  isDisabled?: boolean;
  /** Quick taps each count, as on a stepper. */
  isRepeatable?: boolean;
  style?: StyleProp<ViewStyle>;
};

/** A mid grey shows on the light grounds and on the dark ones. */
const RIPPLE = '#80808050';

/** In a browser a checkbox answers Space, which react-native-web gives only to buttons. */
function spaceKey(onPress: () => void) {
  const onKeyDown = (event: KeyboardEvent) => {
    if (event.key !== ' ') return;
    event.preventDefault();
    if (!event.repeat) onPress();
  };
  return Platform.OS === 'web' ? { onKeyDown } : null;
}

/** What every one of Paper's pressables gets: a name, a role, a state, and room for a thumb. */
export function pressableProps(control: ControlProps) {
  const { onPress, label, role = 'button', isChecked, isDisabled, isRepeatable, style } = control;
  return {
    ...(role !== 'button' && !isDisabled && spaceKey(onPress)),
    role,
    'aria-label': label,
    'aria-checked': isChecked,
    disabled: isDisabled,
    borderless: true,
    rippleColor: RIPPLE,
    onPress: isRepeatable ? () => onPress() : singleTap(onPress),
    style: [layout.target, styles.instant, isDisabled && layout.disabled, style],
  };
}

const styles = StyleSheet.create({
  // In a browser Paper fades a ground, which would lag behind the colour of the text on it.
  instant: Platform.select({ web: { transition: 'none' } as ViewStyle, default: {} }),
});
