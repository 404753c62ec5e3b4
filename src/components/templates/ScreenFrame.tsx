import type { ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText } from '@components/atomic/AppText';
import { Box } from '@components/atomic/Elements';
import { IconAction } from '@components/atomic/IconAction';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export type ScreenFrameProps = {
  /** A heading, or a control that takes its place. */
  title?: ReactNode;
  onBack?: () => void;
  actions?: ReactNode;
  /** Pinned to the bottom, above the keyboard. */
  footer?: ReactNode;
  /** No tinted bar: the content has the screen to itself. */
  isQuiet?: boolean;
  children: ReactNode;
};

export function ScreenFrame({
  title,
  onBack,
  actions,
  footer,
  isQuiet,
  children,
}: ScreenFrameProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const insets = useSafeAreaInsets();
  const sides = { paddingHorizontal: Math.max(insets.left, insets.right) };
  const barColor = isQuiet ? colors.background : colors.primaryContainer;

  return (
    // Under edge-to-edge Android does not resize for the keyboard, so both platforms pad.
    <KeyboardAvoidingView
      behavior='padding'
      style={[layout.fill, { backgroundColor: colors.background }]}
    >
      <Box style={[sides, { paddingTop: insets.top, backgroundColor: barColor }]}>
        <Box style={[layout.column, styles.bar]}>
          {onBack && <IconAction glyph='arrow-left' label={t('common.back')} onPress={onBack} />}
          <Box style={styles.title}>
            {typeof title === 'string' ? (
              <AppText role='heading' variant='titleLarge' style={!onBack && styles.alone}>
                {title}
              </AppText>
            ) : (
              title
            )}
          </Box>
          {actions}
        </Box>
      </Box>
      <Box style={[layout.fill, sides, { paddingBottom: insets.bottom }]}>
        <Box style={[layout.fill, layout.anchor]}>{children}</Box>
        {footer && (
          <Box style={[styles.footer, { borderColor: colors.outlineVariant }]}>
            <Box style={[layout.column, styles.footerContent]}>{footer}</Box>
          </Box>
        )}
      </Box>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', minHeight: 56, padding: space.tiny },
  title: { flex: 1, flexDirection: 'row', alignItems: 'center' },
  alone: { paddingHorizontal: space.medium },
  footer: { borderTopWidth: StyleSheet.hairlineWidth },
  footerContent: {
    gap: space.small,
    paddingVertical: space.small,
    paddingHorizontal: space.medium,
  },
});
