import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export type CustomEntryProps = { name: string; hasResults: boolean; onAdd: () => void };

/** Offers the search text as a name of the owner's own. */
export function CustomEntry({ name, hasResults, onAdd }: CustomEntryProps) {
  const t = useText();
  return (
    <View style={[layout.column, layout.page, layout.stack]}>
      {name ? (
        <>
          {!hasResults && <Hint variant='bodyLarge'>{t('picker.noMatch')}</Hint>}
          <ActionButton
            tone='outlined'
            glyph='plus'
            label={t('picker.addCustom', { name })}
            onPress={onAdd}
          />
          <Hint isCentred>{t('picker.customWarning')}</Hint>
        </>
      ) : (
        <Hint isCentred>{t('picker.customHint')}</Hint>
      )}
    </View>
  );
}
