import { StyleSheet, type TextProps } from 'react-native';
import { Text } from 'react-native-paper';
import type { Language } from '@engine';
import { themeFor, useAppTheme } from '@styles/theme';
import { SYSTEM_SCALES_TEXT, textSize, type TextVariant } from '@styles/typography';
import { wholeWords } from '@styles/wholeWords';
import { directed, textProps, textStart } from '@styles/writing';

export type AppTextProps = Omit<TextProps, 'children' | 'numberOfLines' | 'ellipsizeMode'> & {
  'aria-level'?: number;
  children: string;
  variant?: TextVariant;
  /** Where it differs from the language around it. */
  lang?: Language;
  size?: number;
  color?: string;
  isCentred?: boolean;
};

/** All text goes through here. It takes no line limit, so nothing ends in an ellipsis. */
export function AppText({
  children,
  variant = 'bodyLarge',
  lang,
  size,
  color,
  isCentred,
  style,
  ...rest
}: AppTextProps) {
  const around = useAppTheme();
  const theme = lang ? themeFor(around.dark, lang) : around;
  const words = wholeWords(children);
  return (
    <Text
      {...textProps(theme, around)}
      allowFontScaling={SYSTEM_SCALES_TEXT}
      {...words.props}
      {...rest}
      style={[
        theme.fonts[variant],
        textSize(theme.lang, variant, size),
        // Paper's own follows the system.
        { writingDirection: theme.direction },
        isCentred ? { textAlign: 'center' } : textStart(around),
        { color: color ?? theme.colors.onSurface },
        styles.wrapping,
        words.style,
        style,
      ]}
    >
      {directed(words.text, theme)}
    </Text>
  );
}

const styles = StyleSheet.create({ wrapping: { flexShrink: 1, minWidth: 0, maxWidth: '100%' } });
