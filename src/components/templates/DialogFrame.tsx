import type { ReactNode } from 'react';
import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText } from '@components/atomic/AppText';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { singleTap, TapShield } from '@components/atomic/TapShield';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';

export type DialogFrameProps = {
  title: string;
  onDismiss: () => void;
  /** A tap outside closes it. Never for a question, which such a tap would answer. */
  closesOutside?: boolean;
  /** Its content scrolls by itself. It stays at full height, so that no keyboard covers a search. */
  holdsList?: boolean;
  actions: ReactNode;
  children: ReactNode;
};

/** The platform's own modal. Paper's does not hold the focus, and spaces its actions by the right. */
export function DialogFrame(props: DialogFrameProps) {
  const { title, onDismiss, closesOutside, holdsList, actions, children } = props;
  const { colors } = useAppTheme();
  const { top, bottom } = useSafeAreaInsets();
  const margins = { paddingTop: top + space.large, paddingBottom: bottom + space.large };
  const content = (
    <>
      <AppText role='heading' variant='titleLarge'>
        {title}
      </AppText>
      {children}
    </>
  );
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'landscape']}
      aria-label={title}
      onRequestClose={onDismiss}
    >
      <LanguageScope style={[styles.backdrop, margins, { backgroundColor: colors.backdrop }]}>
        <View
          style={[
            styles.dialog,
            holdsList && layout.fill,
            { backgroundColor: colors.elevation.level3 },
          ]}
        >
          {holdsList ? (
            // It takes the first focus, or a search field would, and bring up the keyboard.
            <View tabIndex={-1} style={[styles.content, layout.fill]}>
              {content}
            </View>
          ) : (
            <ScrollView
              keyboardShouldPersistTaps='handled'
              style={styles.scroller}
              contentContainerStyle={styles.content}
            >
              {content}
            </ScrollView>
          )}
          <View style={[layout.wrap, styles.actions]}>{actions}</View>
        </View>
        {closesOutside && (
          <Pressable
            aria-hidden
            accessible={false}
            tabIndex={-1}
            style={[StyleSheet.absoluteFill, styles.outside]}
            onPress={singleTap(onDismiss)}
          />
        )}
      </LanguageScope>
      <TapShield />
    </Modal>
  );
}

const styles = StyleSheet.create({
  backdrop: { flex: 1, alignItems: 'center', justifyContent: 'center', padding: space.large },
  outside: { zIndex: 0 },
  dialog: { zIndex: 1, flexShrink: 1, width: '100%', maxWidth: 440, borderRadius: space.huge },
  scroller: { flexGrow: 0 },
  content: { gap: space.medium, padding: space.large + space.tiny, paddingBottom: space.tiny },
  actions: { justifyContent: 'flex-end', padding: space.medium },
});
