import { StyleSheet, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AnnouncedText } from '@components/atomic/AnnouncedText';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { Touchable } from '@components/atomic/Touchable';
import { MoreBelow } from '@components/molecules/MoreBelow';
import { Notice } from '@components/molecules/Notice';
import { SheetLookContext } from '@components/molecules/sheet/sheetLook';
import { TermList } from '@components/molecules/sheet/TermList';
import { ScrollPage } from '@components/templates/ScrollPage';
import { forbiddenTerms, phrase, type Sheet } from '@engine';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme, type AppTheme } from '@styles/theme';
import { useText } from '@translations/text';

const ANSWERS = {
  answer_contains: { glyph: 'alert', isWarning: true },
  answer_none: { glyph: 'silverware-fork-knife', isWarning: false },
  answer_ask: { glyph: 'chef-hat', isWarning: false },
  answer_cannot: { glyph: 'hand-back-left', isWarning: true },
} as const;

export type Answer = keyof typeof ANSWERS;

/** No answer is green or ticked: the app reports what staff said, and calls no dish safe. */
function lookOf(answer: Answer, { colors }: AppTheme) {
  return ANSWERS[answer].isWarning
    ? { backgroundColor: colors.errorContainer, borderColor: colors.error }
    : { backgroundColor: colors.surface, borderColor: colors.outline };
}

export type StaffQuestionProps = { sheet: Sheet; onAnswer: (answer: Answer) => void };

/** Whole statements, under every allergen of the card, so that "these" leaves none out. */
export function StaffQuestion({ sheet, onAnswer }: StaffQuestionProps) {
  const theme = useAppTheme();
  const { colors } = theme;
  return (
    <ScrollPage moreBelow={<MoreBelow lang={sheet.lang} />}>
      <LanguageScope lang={sheet.lang} style={styles.page}>
        <SheetLookContext value={{ sheet, scale: 1, showsOwnerText: false }}>
          <TermList terms={forbiddenTerms(sheet)} size={18} isBold mark={colors.allergy.mark} />
        </SheetLookContext>
        <AppText role='heading'>{phrase('answer_prompt', sheet.lang)}</AppText>
        {(Object.keys(ANSWERS) as Answer[]).map(answer => (
          <Touchable
            key={answer}
            label={phrase(answer, sheet.lang)}
            onPress={() => onAnswer(answer)}
            style={[layout.outlined, layout.row, styles.statement, lookOf(answer, theme)]}
          >
            <Glyph name={ANSWERS[answer].glyph} color={colors.onSurface} />
            <AppText variant='titleSmall' size={18}>
              {phrase(answer, sheet.lang)}
            </AppText>
          </Touchable>
        ))}
      </LanguageScope>
    </ScrollPage>
  );
}

export type StaffAnswerProps = {
  sheet: Sheet;
  answer: Answer;
  /** Whether the card asks for separate utensils and oil. */
  mindsContact: boolean;
  onChange: () => void;
};

export function StaffAnswer({ sheet, answer, mindsContact, onChange }: StaffAnswerProps) {
  const t = useText();
  const theme = useAppTheme();
  return (
    <ScrollPage>
      <LanguageScope lang={sheet.lang} style={layout.stack}>
        <AppText variant='titleSmall' size={20}>
          {phrase('answer_thanks', sheet.lang)}
        </AppText>
        <Hint variant='bodyLarge'>{phrase(answer, sheet.lang)}</Hint>
        <ActionButton
          tone='outlined'
          label={phrase('change_answer', sheet.lang)}
          onPress={onChange}
        />
      </LanguageScope>
      <View style={[layout.outlined, layout.page, lookOf(answer, theme)]}>
        <AppText role='heading' variant='titleMedium'>
          {t('card.staffSaid')}
        </AppText>
        <AnnouncedText variant='titleSmall' size={34}>
          {phrase(answer, sheet.ownerLang)}
        </AnnouncedText>
      </View>
      {mindsContact && answer === 'answer_none' && (
        <Notice tone='caution' text={t('card.staffSaidContact')} />
      )}
      <Hint variant='bodyLarge'>{t('card.staffSaidCaveat')}</Hint>
    </ScrollPage>
  );
}

const styles = StyleSheet.create({
  page: { gap: space.small },
  statement: { minHeight: 56, paddingHorizontal: space.medium, paddingVertical: space.tiny },
});
