import { StyleSheet } from 'react-native';
import type { GlyphName } from '@assets/glyphNames';
import { TOUCH_TARGET } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { Glyph } from './Glyph';
import { Touchable } from './Touchable';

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
    <Touchable {...control} style={styles.round}>
      <Glyph name={glyph} color={color ?? colors.onSurface} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  round: { alignItems: 'center', justifyContent: 'center', borderRadius: TOUCH_TARGET / 2 },
});
