import { ScrollView, StyleSheet } from 'react-native';
import { OptionChip } from '@components/molecules/OptionChip';
import type { Allergen, Food } from '@engine';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useText } from '@translations/text';

export type Category = (Allergen | Food)['category'] | 'common';

export type CategoryTabsProps = {
  categories: readonly Category[];
  value: Category | null;
  onChange: (category: Category) => void;
};

export function CategoryTabs({ categories, value, onChange }: CategoryTabsProps) {
  const t = useText();
  return (
    <ScrollView
      horizontal
      role='radiogroup'
      aria-label={t('picker.category')}
      keyboardShouldPersistTaps='handled'
      style={[layout.column, styles.strip]}
      contentContainerStyle={styles.tabs}
    >
      {categories.map(category => (
        <OptionChip
          key={category}
          role='radio'
          label={t(`picker.categories.${category}`)}
          isChecked={category === value}
          onPress={() => onChange(category)}
        />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  strip: { flexGrow: 0, flexShrink: 0 },
  tabs: { gap: 6, paddingHorizontal: space.medium, paddingBottom: space.small },
});
