import type { ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Appbar, Divider } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText } from '@components/atomic/AppText';
import { IconAction } from '@components/atomic/IconAction';
import { TypedText } from '@components/atomic/TypedText';
import { layout } from '@styles/layout';
import { titleRoom } from '@styles/titleRoom';
import { space, TOUCH_TARGET } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export type ScreenFrameProps = {
  /** A heading, or a control that takes its place. */
  title?: ReactNode;
  onBack?: () => void;
  actions?: ReactNode;
  /** The owner's own words, as a last line of the bar. */
  caption?: string | false;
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
  caption,
  footer,
  isQuiet,
  children,
}: ScreenFrameProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const insets = useSafeAreaInsets();
  const { fontScale } = useWindowDimensions();
  const sides = { paddingHorizontal: Math.max(insets.left, insets.right) };
  const barColor = isQuiet ? colors.background : colors.primaryContainer;

  return (
    // Under edge-to-edge Android does not resize for the keyboard, so both platforms pad.
    <KeyboardAvoidingView
      behavior='padding'
      style={[layout.fill, { backgroundColor: colors.background }]}
    >
      <Appbar.Header mode='small' style={[styles.header, { backgroundColor: barColor }]}>
        <View style={[layout.column, styles.bar]}>
          {onBack && <IconAction glyph='arrow-left' label={t('common.back')} onPress={onBack} />}
          <View style={styles.beside}>
            <View style={[styles.title, titleRoom(title, fontScale)]}>
              {typeof title === 'string' ? (
                <AppText role='heading' variant='titleLarge' style={!onBack && styles.alone}>
                  {title}
                </AppText>
              ) : (
                title
              )}
            </View>
            {actions && <View style={styles.actions}>{actions}</View>}
            {caption && (
              <View style={styles.caption}>
                <TypedText variant='labelMedium'>{caption}</TypedText>
              </View>
            )}
          </View>
        </View>
      </Appbar.Header>
      <View style={[layout.fill, sides, { paddingBottom: insets.bottom }]}>
        <View style={layout.fill}>{children}</View>
        {footer && (
          <>
            <Divider />
            <View style={[layout.column, styles.footerContent]}>{footer}</View>
          </>
        )}
      </View>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  // It grows with a title that wraps, where `Appbar.Content` would cut it.
  header: { height: null, justifyContent: 'center', paddingHorizontal: 0 },
  bar: { flexDirection: 'row', alignItems: 'flex-start', padding: space.tiny },
  // Actions that would crush the title go on a line beneath it.
  beside: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  title: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: TOUCH_TARGET,
  },
  actions: { flexShrink: 1, flexDirection: 'row', alignItems: 'center' },
  caption: { width: '100%', paddingHorizontal: space.small },
  alone: { paddingHorizontal: space.medium },
  footerContent: {
    gap: space.small,
    paddingVertical: space.small,
    paddingHorizontal: space.medium,
  },
});
