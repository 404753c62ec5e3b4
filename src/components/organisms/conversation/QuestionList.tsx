import { StyleSheet, View } from 'react-native';
import type { GlyphName } from '@assets/glyphNames';
import { Glyph } from '@components/atomic/Glyph';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { Touchable } from '@components/atomic/Touchable';
import { ListRow } from '@components/molecules/ListRow';
import { MoreBelow } from '@components/molecules/MoreBelow';
import { ScrollPage } from '@components/templates/ScrollPage';
import type { Conversation, QuestionKey } from '@engine';
import type { Exchange } from '@hooks/cards/useConversation';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';
import { answerBox } from './answerLook';
import { ExchangeWords } from './ExchangeWords';

const GLYPHS: Record<QuestionKey, GlyphName> = {
  dishes: 'book-open-variant-outline',
  contains: 'magnify',
  sauce: 'bottle-tonic-outline',
  without: 'food-off-outline',
  oil: 'water-outline',
  utensils: 'pot-steam-outline',
  packet: 'package-variant-closed',
  served: 'room-service-outline',
};

export type QuestionListProps = {
  questions: Conversation;
  last: Exchange | undefined;
  onAsk: (question: QuestionKey) => void;
  onReview: () => void;
};

/** For the owner, in the owner's language. */
export function QuestionList({ questions, last, onAsk, onReview }: QuestionListProps) {
  const t = useText();
  const theme = useAppTheme();
  const { colors } = theme;
  return (
    <ScrollPage moreBelow={<MoreBelow lang={theme.lang} />}>
      {last && (
        <View style={layout.stack}>
          <SectionHeading>{t('card.lastAnswer')}</SectionHeading>
          <Touchable
            label={[t('card.lastAnswer'), last.time, last.question.ownerText]
              .join(', ')
              .concat(' ', last.answer.ownerText)}
            onPress={onReview}
            style={[layout.outlined, layout.row, styles.last, answerBox(last.answer, theme)]}
          >
            <ExchangeWords exchange={last} />
            <Glyph name='chevron-right' />
          </Touchable>
        </View>
      )}
      <View style={layout.stack}>
        <SectionHeading>{t('card.chooseQuestion')}</SectionHeading>
        <View
          style={[
            layout.outlined,
            { backgroundColor: colors.surface, borderColor: colors.outlineVariant },
          ]}
        >
          {Object.values(questions).map(({ key, ownerText }, at) => (
            <ListRow
              key={key}
              title={ownerText}
              leading={<Glyph name={GLYPHS[key]} color={colors.primary} />}
              onPress={() => onAsk(key)}
              style={[styles.row, at > 0 && styles.ruled, { borderColor: colors.outlineVariant }]}
            />
          ))}
        </View>
      </View>
    </ScrollPage>
  );
}

const styles = StyleSheet.create({
  last: { gap: space.medium, padding: space.medium },
  row: { minHeight: 56, paddingLeft: space.medium, paddingRight: space.medium, borderRadius: 0 },
  ruled: { borderTopWidth: 1 },
});
