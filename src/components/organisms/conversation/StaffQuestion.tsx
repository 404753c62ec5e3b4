import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { Touchable } from '@components/atomic/Touchable';
import { CardSheet, type CardSheetProps } from '@components/organisms/card/CardSheet';
import { phrase, type AnswerKey, type Question } from '@engine';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { answerBox, answerGlyph } from './answerLook';

export type StaffQuestionProps = Pick<CardSheetProps, 'playback' | 'showsOwnerText'> & {
  question: Question;
  onAnswer: (answer: AnswerKey) => void;
};

/** Whole statements, under every food that the question is about, so that none is passed over. */
export function StaffQuestion({ question, onAnswer, ...view }: StaffQuestionProps) {
  const theme = useAppTheme();
  const { sheet, answers } = question;
  const statements = (
    <LanguageScope lang={sheet.lang} style={[layout.stack, styles.statements]}>
      <Hint variant='bodyLarge'>{phrase('answer_prompt', sheet.lang)}</Hint>
      {answers.map(answer => (
        <Touchable
          key={answer.key}
          label={answer.text}
          onPress={() => onAnswer(answer.key)}
          style={[layout.outlined, layout.row, styles.statement, answerBox(answer, theme)]}
        >
          <Glyph name={answerGlyph(answer)} color={theme.colors.onSurface} />
          <View style={layout.fill}>
            <AppText variant='titleSmall' size={18}>
              {answer.text}
            </AppText>
            {answer.english ? (
              <AppText lang='en' variant='bodyMedium'>
                {answer.english}
              </AppText>
            ) : null}
          </View>
        </Touchable>
      ))}
    </LanguageScope>
  );
  return <CardSheet {...view} sheet={sheet} below={statements} />;
}

const styles = StyleSheet.create({
  statements: { paddingTop: space.small },
  statement: {
    minHeight: 64,
    gap: space.medium,
    paddingHorizontal: space.medium,
    paddingVertical: space.tiny,
  },
});
