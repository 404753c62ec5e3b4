import { View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import type { Exchange } from '@hooks/cards/useConversation';
import { layout } from '@styles/layout';
import { answerGlyph } from './answerLook';

export type ExchangeWordsProps = { exchange: Exchange };

/** An answer in brief, never without its question and its time. */
export function ExchangeWords({ exchange: { question, answer, time } }: ExchangeWordsProps) {
  const lang = question.sheet.ownerLang;
  return (
    <>
      <Glyph name={answerGlyph(answer)} />
      <View style={layout.fill}>
        <Hint lang={lang}>{question.ownerText}</Hint>
        <AppText variant='titleSmall' lang={lang}>
          {answer.ownerText}
        </AppText>
        <Hint>{time}</Hint>
      </View>
    </>
  );
}
