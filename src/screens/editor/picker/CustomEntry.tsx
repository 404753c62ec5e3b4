import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import { Notice } from '@components/molecules/Notice';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export type CustomEntryProps = {
  name: string;
  hasMatches: boolean;
  /** Why these words cannot be added, if they cannot. */
  refusal: string | null;
  onAdd: () => void;
};

/** Offers the search text as a name of the owner's own. */
export function CustomEntry({ name, hasMatches, refusal, onAdd }: CustomEntryProps) {
  const t = useText();
  const offer = refusal ? (
    <Notice tone='error' text={refusal} />
  ) : (
    <>
      {!hasMatches && <Hint variant='bodyLarge'>{t('picker.noMatch')}</Hint>}
      <ActionButton
        tone='outlined'
        glyph='plus'
        label={t('picker.addCustom', { name })}
        onPress={onAdd}
      />
      <Hint isCentred>{t('picker.customWarning')}</Hint>
    </>
  );
  return (
    <View style={[layout.column, layout.page, layout.stack]}>
      {name ? offer : <Hint isCentred>{t('picker.customHint')}</Hint>}
    </View>
  );
}
