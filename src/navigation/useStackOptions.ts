import type { NativeStackNavigationOptions } from '@react-navigation/native-stack';
import { useReducedMotion } from '@hooks/app/useReducedMotion';

/** Each screen draws its own top bar, and one that is covered stops rendering. */
export function useStackOptions(): NativeStackNavigationOptions {
  const animation = useReducedMotion() ? 'none' : 'default';
  return { headerShown: false, freezeOnBlur: true, animation };
}
