import { StyleSheet, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import { CheckRow } from '@components/molecules/CheckRow';
import { ChoiceHeader } from '@components/molecules/ChoiceHeader';
import { OptionGroup } from '@components/molecules/OptionGroup';
import {
  choiceIcon,
  choiceKey,
  isDiet,
  isKnown,
  membersOf,
  SEVERITIES,
  severitiesFor,
  withSeverity,
  type AllergenChoice,
  type Severity,
} from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { SEVERITY_GLYPHS, useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';
import type { ListEdits } from '../choiceList';
import type { OnRemoved } from './removals';

/** Plain values, not the choice itself: the form copies its lists on every change. */
export type AllergenFieldProps = AllergenChoice & {
  /** A member is never milder than the groups on the card that include it. */
  mildest: Severity;
  groupNames: string;
  edits: ListEdits<'allergens'>;
  onRemoved: OnRemoved;
  onNarrow: (group: string) => void;
};

export function AllergenField(props: AllergenFieldProps) {
  const { allergenCode, customName, severity, crossContact, mildest, groupNames } = props;
  const { edits, onRemoved, onNarrow } = props;
  const t = useText();
  const { colors } = useAppTheme();
  const { lang, nameOf } = useNames();
  const allergen = { allergenCode, customName, severity, crossContact };
  const key = choiceKey(allergen);
  const name = nameOf(allergen);
  const levels = severitiesFor(allergenCode).slice(0, SEVERITIES.indexOf(mildest) + 1);
  const look = { backgroundColor: colors.surface, borderColor: colors.outlineVariant };
  return (
    <View role='group' aria-label={name} style={[layout.outlined, styles.field, look]}>
      <ChoiceHeader
        lang={lang}
        name={name}
        iconKey={choiceIcon(allergen)}
        isCustom={!isKnown(allergenCode)}
        onRemove={() => onRemoved(name, edits.remove(key))}
      />
      {isDiet(allergen) ? (
        <Hint>{t('editor.dietHint')}</Hint>
      ) : (
        <>
          <OptionGroup
            label={t('editor.severityOf', { name })}
            options={[...levels].reverse()}
            value={severity}
            labelOf={level => t(`common.severity.${level}`)}
            lookOf={level => ({ ...colors[level], glyph: SEVERITY_GLYPHS[level] })}
            onChange={level => edits.update(key, held => withSeverity(held, level))}
          />
          <Hint>{t(`editor.severityHints.${severity}`)}</Hint>
        </>
      )}
      {groupNames ? <Hint>{t('editor.partOf', { names: groupNames })}</Hint> : null}
      <CheckRow
        title={t('editor.crossContact')}
        label={`${t('editor.crossContact')}: ${name}`}
        isChecked={crossContact}
        onChange={isOn => edits.update(key, held => ({ ...held, crossContact: isOn }))}
      />
      {membersOf(key).length > 0 && (
        <ActionButton
          tone='plain'
          label={t('picker.onlySome')}
          spokenLabel={`${t('picker.onlySome')}: ${name}`}
          onPress={() => onNarrow(key)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.tiny, paddingHorizontal: space.medium, paddingTop: space.tiny },
});
