import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Touchable } from '@components/atomic/Touchable';
import { ListRow } from '@components/molecules/ListRow';
import type { Language } from '@engine';
import { layout } from '@styles/layout';
import { CORNER, iconSize, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';
import { LanguageDialog } from './LanguageDialog';

export type LanguageControlProps = {
  value: Language;
  onChange: (lang: Language) => void;
  /** With a title it is a row of a form; without, a chip for the top bar. */
  title?: string;
  among?: readonly Language[];
};

export function LanguageControl({ value, onChange, title, among }: LanguageControlProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const [isOpen, setOpen] = useState(false);
  const language = t(`languages.${value}`);
  const open = () => setOpen(true);
  return (
    <>
      {title ? (
        <ListRow
          title={title}
          detail={language}
          leading={<Glyph name='translate' />}
          trailing={<Glyph name='chevron-right' />}
          onPress={open}
        />
      ) : (
        <Touchable label={t('card.language', { language })} onPress={open} style={styles.target}>
          <View style={[layout.row, styles.chip, { backgroundColor: colors.surface }]}>
            <AppText variant='labelLarge'>{language}</AppText>
            <Glyph name='chevron-down' size={iconSize.small} />
          </View>
        </Touchable>
      )}
      {isOpen && (
        <LanguageDialog
          title={title ?? t('editor.language')}
          chosen={[value]}
          among={among}
          onPick={onChange}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  target: {
    flexShrink: 1,
    justifyContent: 'center',
    marginHorizontal: space.tiny,
    borderRadius: CORNER,
  },
  chip: {
    minHeight: 38,
    gap: space.tiny,
    paddingStart: space.medium,
    paddingEnd: space.small,
    borderRadius: CORNER,
  },
});
