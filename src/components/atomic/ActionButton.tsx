import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import type { GlyphName } from '@assets/glyphNames';
import { layout } from '@styles/layout';
import { CORNER, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { AppText } from './AppText';
import { Glyph } from './Glyph';
import { Touchable } from './Touchable';

export type ActionButtonProps = {
  label: string;
  onPress: () => void;
  /** A fuller name for screen readers. It must hold the label. */
  spokenLabel?: string;
  glyph?: GlyphName;
  tone?: 'strong' | 'soft' | 'outlined' | 'plain' | 'danger' | 'alarm';
  isDisabled?: boolean;
  /** The glyph above a smaller label, so that three buttons share a row. */
  isStacked?: boolean;
  style?: StyleProp<ViewStyle>;
};

/** The app's one button shape. Unlike Paper's, its label wraps. */
export function ActionButton(props: ActionButtonProps) {
  const {
    label,
    onPress,
    spokenLabel,
    glyph,
    tone = 'strong',
    isDisabled,
    isStacked,
    style,
  } = props;
  const { colors } = useAppTheme();
  const [backgroundColor, color, borderColor = 'transparent'] = {
    strong: [colors.primary, colors.onPrimary],
    soft: [colors.primaryContainer, colors.onPrimaryContainer],
    outlined: [colors.surface, colors.primary, colors.outline],
    plain: ['transparent', colors.primary],
    danger: [colors.surface, colors.error, colors.error],
    alarm: [colors.anaphylaxis.band, colors.anaphylaxis.onBand],
  }[tone];
  return (
    <Touchable
      label={spokenLabel ?? label}
      onPress={onPress}
      isDisabled={isDisabled}
      style={[
        layout.row,
        styles.button,
        isStacked && styles.stacked,
        { backgroundColor, borderColor },
        style,
      ]}
    >
      {glyph && <Glyph name={glyph} size={20} color={color} />}
      <AppText variant={isStacked ? 'labelMedium' : 'labelLarge'} color={color} isCentred>
        {label}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    justifyContent: 'center',
    maxWidth: '100%',
    paddingHorizontal: space.medium,
    paddingVertical: space.tiny,
    borderRadius: CORNER,
    borderWidth: 1,
  },
  stacked: {
    flexDirection: 'column',
    flexGrow: 1,
    gap: 0,
    paddingHorizontal: space.tiny,
    paddingVertical: 0,
  },
});
