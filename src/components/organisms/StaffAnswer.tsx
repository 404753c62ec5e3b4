import { StyleSheet } from 'react-native';
import { AnnouncedText } from '@components/atomic/AnnouncedText';
import { AppText } from '@components/atomic/AppText';
import { Box } from '@components/atomic/Elements';
import { Hint } from '@components/atomic/Hint';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { Touchable } from '@components/atomic/Touchable';
import { MoreBelow } from '@components/molecules/MoreBelow';
import { SheetLookContext } from '@components/molecules/sheet/sheetLook';
import { TermList } from '@components/molecules/sheet/TermList';
import { ScrollPage } from '@components/templates/ScrollPage';
import { forbiddenTerms, phrase, type Sheet } from '@engine';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

const ANSWERS = ['answer_contains', 'answer_none', 'answer_ask', 'answer_cannot'] as const;

export type Answer = (typeof ANSWERS)[number];

export type StaffQuestionProps = { sheet: Sheet; onAnswer: (answer: Answer) => void };

/** Whole statements, under every allergen of the card, so that "these" leaves none out. */
export function StaffQuestion({ sheet, onAnswer }: StaffQuestionProps) {
  const { colors } = useAppTheme();

  const outline = { backgroundColor: colors.surface, borderColor: colors.primary };
  return (
    <ScrollPage moreBelow={<MoreBelow lang={sheet.lang} />}>
      <LanguageScope lang={sheet.lang} style={styles.page}>
        <SheetLookContext value={{ sheet, scale: 1, showsOwnerText: false }}>
          <TermList terms={forbiddenTerms(sheet)} size={20} isBold mark={colors.allergy.mark} />
        </SheetLookContext>
        <AppText role='heading' size={18}>
          {phrase('answer_prompt', sheet.lang)}
        </AppText>
        {ANSWERS.map(answer => (
          <Touchable
            key={answer}
            label={phrase(answer, sheet.lang)}
            onPress={() => onAnswer(answer)}
            style={[layout.outlined, styles.statement, outline]}
          >
            <AppText variant='titleSmall' size={20}>
              {phrase(answer, sheet.lang)}
            </AppText>
          </Touchable>
        ))}
      </LanguageScope>
    </ScrollPage>
  );
}

export type StaffAnswerProps = { sheet: Sheet; answer: Answer };

/** No answer is green or ticked: the app reports what staff said, and calls no dish safe. */
export function StaffAnswer({ sheet, answer }: StaffAnswerProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const isWarning = answer === 'answer_contains' || answer === 'answer_cannot';
  const look = isWarning
    ? { backgroundColor: colors.errorContainer, borderColor: colors.error }
    : { backgroundColor: colors.surface, borderColor: colors.outline };
  return (
    <ScrollPage>
      <LanguageScope lang={sheet.lang} style={layout.stack}>
        <AppText variant='titleSmall' size={20}>
          {phrase('answer_thanks', sheet.lang)}
        </AppText>
        <Hint variant='bodyLarge'>{phrase(answer, sheet.lang)}</Hint>
      </LanguageScope>
      <Box style={[layout.outlined, layout.page, look]}>
        <AppText role='heading' variant='titleMedium'>
          {t('card.staffSaid')}
        </AppText>
        <AnnouncedText variant='titleSmall' size={34}>
          {phrase(answer, sheet.ownerLang)}
        </AnnouncedText>
      </Box>
      <Hint variant='bodyLarge'>{t('card.staffSaidCaveat')}</Hint>
    </ScrollPage>
  );
}

const styles = StyleSheet.create({
  page: { gap: space.medium },
  statement: { justifyContent: 'center', minHeight: 68, padding: space.medium },
});
