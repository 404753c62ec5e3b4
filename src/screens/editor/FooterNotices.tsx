import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { space } from '@styles/spacing';

const MOST_OF_SCREEN = 0.42;

export type FooterNoticesProps = { children: ReactNode };

/** Notices above a screen's main button. They scroll before they can crowd out the page. */
export function FooterNotices({ children }: FooterNoticesProps) {
  const { height } = useWindowDimensions();
  return (
    <ScrollView
      style={{ maxHeight: height * MOST_OF_SCREEN }}
      contentContainerStyle={styles.notices}
      keyboardShouldPersistTaps='handled'
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({ notices: { gap: space.small } });
