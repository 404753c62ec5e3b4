import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { Hint } from '@components/atomic/Hint';
import { iconSize, space } from '@styles/spacing';

export type EmptyStateProps = {
  title: string;
  body?: string;
  iconKeys?: string[];
  children?: ReactNode;
};

export function EmptyState({ title, body, iconKeys = [], children }: EmptyStateProps) {
  return (
    <ScrollView contentContainerStyle={styles.page}>
      <View style={styles.icons}>
        {iconKeys.map(key => (
          <FoodIcon key={key} iconKey={key} size={iconSize.hero} />
        ))}
      </View>
      <AppText role='heading' aria-level={2} variant='headlineSmall' isCentred style={styles.text}>
        {title}
      </AppText>
      {body && (
        <Hint variant='bodyLarge' isCentred style={styles.text}>
          {body}
        </Hint>
      )}
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  page: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.large,
    padding: space.huge,
  },
  icons: { flexDirection: 'row', gap: space.medium },
  text: { maxWidth: '100%', width: 380, flexShrink: 0 },
});
