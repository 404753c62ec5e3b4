import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AnnouncedText } from '@components/atomic/AnnouncedText';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { MoreBelow } from '@components/molecules/MoreBelow';
import { Notice } from '@components/molecules/Notice';
import { ScrollPage } from '@components/templates/ScrollPage';
import { phrase, type Conversation } from '@engine';
import type { Exchange } from '@hooks/cards/useConversation';
import { useNames } from '@hooks/cards/useNames';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';
import { answerBox, answerGlyph } from './answerLook';
import { ExchangeWords } from './ExchangeWords';

/** The answer is large already, so the system's text size adds less to it than to the rest. */
const ANSWER_SIZE = { drawn: 32, least: 18 };

export type StaffAnswerProps = {
  questions: Conversation;
  last: Exchange;
  earlier: Exchange[];
  /** Only while staff still hold the phone. */
  onChange?: () => void;
  onClear: () => void;
};

export function StaffAnswer(props: StaffAnswerProps) {
  const { questions, last, earlier, onChange, onClear } = props;
  const t = useText();
  const theme = useAppTheme();
  const { joined } = useNames();
  const { fontScale } = useWindowDimensions();
  const { question, answer, time } = last;
  const { sheet } = question;
  const foods = sheet.sections.flatMap(({ lines }) => lines.flatMap(line => line.terms));
  const next = answer.followUp && questions[answer.followUp];
  return (
    <ScrollPage moreBelow={<MoreBelow lang={sheet.ownerLang} />}>
      {onChange && (
        <LanguageScope lang={sheet.lang} style={layout.stack}>
          <AppText variant='titleSmall' size={18}>
            {phrase('answer_thanks', sheet.lang)}
          </AppText>
          {sheet.lang !== sheet.ownerLang && <Hint variant='bodyLarge'>{answer.text}</Hint>}
          <ActionButton
            tone='outlined'
            label={phrase('change_answer', sheet.lang)}
            onPress={onChange}
          />
        </LanguageScope>
      )}
      <View style={[layout.outlined, layout.page, styles.said, answerBox(answer, theme)]}>
        <View style={layout.wrap}>
          <Glyph name={answerGlyph(answer)} color={theme.colors.onSurface} />
          <AppText role='heading' variant='titleMedium' style={styles.title}>
            {t('card.staffSaid')}
          </AppText>
          <Hint>{time}</Hint>
        </View>
        <View>
          <AppText lang={sheet.ownerLang}>{question.ownerText}</AppText>
          {foods.length > 0 && (
            <AppText variant='titleSmall' lang={sheet.ownerLang}>
              {joined(foods.map(food => food.ownerText))}
            </AppText>
          )}
        </View>
        <AnnouncedText
          lang={sheet.ownerLang}
          variant='titleSmall'
          size={Math.max(ANSWER_SIZE.drawn / fontScale, ANSWER_SIZE.least)}
        >
          {answer.ownerText}
        </AnnouncedText>
      </View>
      {next && <Notice tone='caution' text={[t('card.askNext'), next.ownerText]} />}
      <Hint variant='bodyLarge'>{t('card.staffSaidCaveat')}</Hint>
      {earlier.length > 0 && <SectionHeading>{t('card.earlierAnswers')}</SectionHeading>}
      {earlier.map((exchange, at) => (
        <View key={at} style={[layout.row, styles.earlier]}>
          <ExchangeWords exchange={exchange} />
        </View>
      ))}
      {!onChange && (
        <ActionButton tone='outlined' label={t('card.clearAnswers')} onPress={onClear} />
      )}
    </ScrollPage>
  );
}

const styles = StyleSheet.create({
  said: { gap: space.small },
  title: { flexGrow: 1 },
  earlier: { gap: space.medium },
});
