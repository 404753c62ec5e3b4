import { StyleSheet } from 'react-native';
import { IconButton } from 'react-native-paper';
import type { GlyphName } from '@assets/glyphNames';
import { TOUCH_TARGET } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { pressableProps } from './control';

export type IconActionProps = {
  glyph: GlyphName;
  label: string;
  onPress: () => void;
  color?: string;
  isDisabled?: boolean;
  isRepeatable?: boolean;
};

export function IconAction({ glyph, color, ...control }: IconActionProps) {
  const { colors } = useAppTheme();
  return (
    <IconButton
      {...pressableProps(control)}
      icon={glyph}
      iconColor={color ?? colors.onSurface}
      hitSlop={0}
      style={styles.round}
    />
  );
}

const styles = StyleSheet.create({
  round: { width: TOUCH_TARGET, height: TOUCH_TARGET, margin: 0, borderRadius: TOUCH_TARGET / 2 },
});
