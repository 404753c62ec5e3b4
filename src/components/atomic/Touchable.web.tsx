import { useDomStyle } from '@styles/domStyle.web';
import { layout } from '@styles/layout';
import type { TouchableProps } from './Touchable';

/** The browser's own button, which answers the keyboard and shows a press with no render. */
export function Touchable(props: TouchableProps) {
  const { onPress, label, role = 'button', isChecked, isDisabled, style, children } = props;
  return (
    <button
      {...useDomStyle('box', [layout.target, isDisabled && layout.disabled, style])}
      role={role}
      aria-label={label}
      aria-checked={isChecked}
      disabled={isDisabled}
      onClick={() => onPress()}
    >
      {children}
    </button>
  );
}
