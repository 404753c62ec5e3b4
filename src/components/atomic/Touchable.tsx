import type { ReactNode } from 'react';
import { Platform, Pressable, StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import { layout } from '@styles/layout';
import { singleTap } from './TapShield';

export type TouchableProps = {
  onPress: () => void;
  label: string;
  role?: 'button' | 'checkbox' | 'radio' | 'switch';
  isChecked?: boolean;
  isDisabled?: boolean;
  /** Quick taps each count, as on a stepper. */
  isRepeatable?: boolean;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
};

const RIPPLE = { color: '#80808040', foreground: true };

/** In a browser a checkbox answers Space, which react-native-web gives only to buttons. */
function spaceKey(onPress: () => void) {
  const onKeyDown = (event: KeyboardEvent) => {
    if (event.key !== ' ') return;
    event.preventDefault();
    if (!event.repeat) onPress();
  };
  return Platform.OS === 'web' ? { onKeyDown } : null;
}

/** Every control: a name, a role, a state, feedback when pressed, and room for a thumb. */
export function Touchable(props: TouchableProps) {
  const {
    onPress,
    label,
    role = 'button',
    isChecked,
    isDisabled,
    isRepeatable,
    style,
    children,
  } = props;
  return (
    <Pressable
      {...(role !== 'button' && !isDisabled && spaceKey(onPress))}
      android_ripple={RIPPLE}
      role={role}
      aria-label={label}
      aria-checked={isChecked}
      disabled={isDisabled}
      onPress={isRepeatable ? () => onPress() : singleTap(onPress)}
      style={({ pressed }) => [
        layout.target,
        styles.clipsRipple,
        pressed && styles.pressed,
        isDisabled && layout.disabled,
        style,
      ]}
    >
      {children}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  clipsRipple: { overflow: 'hidden' },
  pressed: { opacity: Platform.OS === 'android' ? 1 : 0.6 },
});
