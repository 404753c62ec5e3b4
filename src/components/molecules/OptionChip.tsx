import { StyleSheet } from 'react-native';
import type { GlyphName } from '@assets/glyphNames';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Touchable } from '@components/atomic/Touchable';
import { layout } from '@styles/layout';
import { CORNER, iconSize, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';

export type OptionChipProps = {
  label: string;
  role: 'radio' | 'checkbox';
  isChecked: boolean;
  onPress: () => void;
  /** Shares out the row's width, for a group that fits on one. */
  isStretched?: boolean;
  /** How it looks when checked. */
  look?: { glyph: GlyphName; band: string; onBand: string };
};

/** Unlike Paper's chip and segmented button, its label wraps. */
export function OptionChip({ look, isStretched, ...control }: OptionChipProps) {
  const { colors } = useAppTheme();
  const { label, isChecked } = control;
  const color = isChecked ? (look?.onBand ?? colors.onPrimaryContainer) : colors.onSurface;
  const backgroundColor = isChecked ? (look?.band ?? colors.primaryContainer) : colors.surface;
  const borderColor = isChecked ? backgroundColor : colors.outlineVariant;
  return (
    <Touchable
      {...control}
      style={[
        layout.row,
        styles.chip,
        isStretched && styles.stretched,
        { backgroundColor, borderColor },
      ]}
    >
      {isChecked && <Glyph name={look?.glyph ?? 'check'} size={iconSize.small} color={color} />}
      <AppText variant={isChecked ? 'labelLarge' : 'bodyMedium'} size={14} color={color} isCentred>
        {label}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  chip: {
    maxWidth: '100%',
    justifyContent: 'center',
    gap: space.tiny,
    paddingHorizontal: space.medium,
    borderWidth: 1,
    borderRadius: CORNER,
  },
  stretched: { flexGrow: 1, paddingHorizontal: space.tiny },
});
