import type { ReactNode } from 'react';
import { TouchableRipple } from 'react-native-paper';
import { pressableProps, type ControlProps } from './control';

export type TouchableProps = ControlProps & { children: ReactNode };

/** A control of any content. */
export function Touchable({ children, ...control }: TouchableProps) {
  return (
    <TouchableRipple {...pressableProps(control)}>
      <>{children}</>
    </TouchableRipple>
  );
}
