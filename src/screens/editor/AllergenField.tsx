import { StyleSheet, View } from 'react-native';
import { Hint } from '@components/atomic/Hint';
import { CheckRow } from '@components/molecules/CheckRow';
import { ChoiceHeader } from '@components/molecules/ChoiceHeader';
import { OptionGroup } from '@components/molecules/OptionGroup';
import {
  choiceIcon,
  choiceKey,
  isKnown,
  severitiesFor,
  withSeverity,
  type AllergenChoice,
} from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { SEVERITY_GLYPHS, useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';
import type { ListEdits } from './choiceList';

/** Plain values, not the choice itself: the form copies its lists on every change. */
export type AllergenFieldProps = AllergenChoice & { edits: ListEdits<'allergens'> };

export function AllergenField(props: AllergenFieldProps) {
  const { allergenCode, customName, severity, crossContact, edits } = props;
  const t = useText();
  const { colors } = useAppTheme();
  const { nameOf } = useNames();
  const allergen = { allergenCode, customName, severity, crossContact };
  const key = choiceKey(allergen);
  const name = nameOf(allergen);
  const look = { backgroundColor: colors.surface, borderColor: colors.outlineVariant };
  return (
    <View role='group' aria-label={name} style={[layout.outlined, styles.field, look]}>
      <ChoiceHeader
        name={name}
        iconKey={choiceIcon(allergen)}
        isCustom={!isKnown(allergenCode)}
        onRemove={() => edits.remove(key)}
      />
      <OptionGroup
        label={t('editor.severityOf', { name })}
        options={[...severitiesFor(allergenCode)].reverse()}
        value={severity}
        labelOf={level => t(`common.severity.${level}`)}
        lookOf={level => ({ ...colors[level], glyph: SEVERITY_GLYPHS[level] })}
        onChange={level => edits.update(key, held => withSeverity(held, level))}
      />
      <Hint>{t(`editor.severityHints.${severity}`)}</Hint>
      <CheckRow
        title={t('editor.crossContact')}
        label={`${t('editor.crossContact')}: ${name}`}
        isChecked={crossContact}
        onChange={isOn => edits.update(key, held => ({ ...held, crossContact: isOn }))}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.tiny, paddingHorizontal: space.medium, paddingTop: space.tiny },
});
