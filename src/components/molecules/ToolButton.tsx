import { StyleSheet } from 'react-native';
import type { GlyphName } from '@assets/glyphNames';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Touchable } from '@components/atomic/Touchable';
import { CORNER, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';

export type ToolButtonProps = {
  glyph: GlyphName;
  caption: string;
  onPress: () => void;
};

export function ToolButton({ glyph, caption, onPress }: ToolButtonProps) {
  const { colors } = useAppTheme();
  return (
    <Touchable label={caption} onPress={onPress} style={styles.tool}>
      <Glyph name={glyph} size={22} color={colors.primary} />
      <AppText variant='labelSmall' color={colors.primary} isCentred>
        {caption}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  tool: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.tiny,
    borderRadius: CORNER,
  },
});
