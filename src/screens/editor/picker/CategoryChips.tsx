import { StyleSheet, View } from 'react-native';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { OptionGroup } from '@components/molecules/OptionGroup';
import type { Allergen, Food } from '@engine';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useText } from '@translations/text';

export type Category = (Allergen | Food)['category'] | 'common';

export type CategoryChipsProps = {
  categories: readonly Category[];
  value: Category | null;
  onChange: (category: Category) => void;
};

export function CategoryChips({ categories, value, onChange }: CategoryChipsProps) {
  const t = useText();
  return (
    <View style={[layout.column, layout.stack, styles.section]}>
      <SectionHeading>{t('picker.category')}</SectionHeading>
      <OptionGroup
        label={t('picker.category')}
        options={categories}
        value={value}
        onChange={onChange}
        labelOf={category => t(`picker.categories.${category}`)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  section: { paddingHorizontal: space.large, paddingTop: space.small },
});
