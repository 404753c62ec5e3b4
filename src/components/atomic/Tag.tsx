import { StyleSheet, View } from 'react-native';
import type { GlyphName } from '@assets/glyphNames';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { AppText } from './AppText';
import { Glyph } from './Glyph';

export type TagProps = { label: string; glyph: GlyphName; ground?: string; color?: string };

export function Tag({ label, glyph, ground, color }: TagProps) {
  const { colors } = useAppTheme();
  const ink = color ?? colors.inverseOnSurface;
  return (
    <View testID='tag' style={[styles.tag, { backgroundColor: ground ?? colors.inverseSurface }]}>
      <Glyph name={glyph} size={15} color={ink} />
      <AppText variant='labelMedium' color={ink}>
        {label}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    flexDirection: 'row',
    alignItems: 'center',
    maxWidth: '100%',
    gap: space.tiny,
    paddingHorizontal: space.small,
    paddingVertical: 2,
    borderRadius: space.small,
  },
});
