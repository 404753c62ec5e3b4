import { StyleSheet, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import { SyncDot } from '@components/atomic/SyncDot';
import { Tag } from '@components/atomic/Tag';
import { Touchable } from '@components/atomic/Touchable';
import { TypedText } from '@components/atomic/TypedText';
import { NameList } from '@components/molecules/NameList';
import {
  choiceIcon,
  highestSeverity,
  inCardOrder,
  isDiet,
  matchLanguage,
  type Card,
} from '@engine';
import type { ShownSyncState } from '@hooks/account/useSyncStates';
import { useCardLanguage } from '@hooks/cards/useCardLanguage';
import { useNames } from '@hooks/cards/useNames';
import { layout } from '@styles/layout';
import { CORNER, iconSize, space } from '@styles/spacing';
import { SEVERITY_GLYPHS, useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

const MOST_ICONS = 6;

export type CardRowProps = {
  card: Card;
  syncState: ShownSyncState;
  /** One holder's rows share an outline. */
  opensGroup: boolean;
  closesGroup: boolean;
  /** Makes the row a checkbox. */
  isChecked?: boolean;
  onPress: (id: string) => void;
  onShow: (id: string) => void;
};

export function CardRow({
  card,
  syncState,
  opensGroup,
  closesGroup,
  isChecked,
  onPress,
  onShow,
}: CardRowProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const { lang, holderOf, titleOf, listOf, nameOf } = useNames();
  const shownIn = useCardLanguage(card);
  const primary = matchLanguage(card.primaryLanguage);
  const allergens = inCardOrder(card.allergens);
  const pictured = allergens.slice(0, MOST_ICONS);
  const more = allergens.length > MOST_ICONS ? `+${allergens.length - MOST_ICONS}` : '';
  const severity = highestSeverity(allergens);
  const isDietOnly = allergens.every(isDiet);
  const severityName = t(isDietOnly ? 'common.diet' : `common.severity.${severity}`);
  const badge = isDietOnly
    ? {
        glyph: 'silverware-fork-knife' as const,
        ground: colors.surfaceVariant,
        color: colors.onSurface,
      }
    : {
        glyph: SEVERITY_GLYPHS[severity],
        ground: colors[severity].band,
        color: colors[severity].onBand,
      };
  const language = t(`languages.${primary}`);
  const show = [t('card.show'), ...(shownIn === primary ? [] : [t(`languages.${shownIn}`)])].join(
    ' · '
  );
  const spoken = [
    titleOf(card),
    listOf(allergens),
    severityName,
    language,
    t(`home.sync.${syncState}`),
  ];

  return (
    <View
      style={[
        styles.row,
        opensGroup && styles.first,
        closesGroup && styles.last,
        { borderColor: colors.outlineVariant },
        { backgroundColor: isChecked ? colors.secondaryContainer : colors.surface },
      ]}
    >
      <Touchable
        role={isChecked === undefined ? 'button' : 'checkbox'}
        label={spoken.join('. ')}
        isChecked={isChecked}
        onPress={() => onPress(card.id)}
        style={styles.summary}
      >
        <View style={[layout.wrap, styles.apart]}>
          <View style={[layout.row, styles.holder]}>
            {isChecked !== undefined && (
              <Glyph
                name={isChecked ? 'checkbox-marked' : 'checkbox-blank-outline'}
                color={colors.primary}
              />
            )}
            <TypedText variant={opensGroup ? 'titleLarge' : 'titleMedium'}>
              {holderOf(card)}
            </TypedText>
          </View>
          <Tag label={severityName} {...badge} />
        </View>
        {card.label ? (
          <TypedText variant='labelLarge' color={colors.primary}>
            {card.label}
          </TypedText>
        ) : null}
        <View style={[layout.wrap, styles.icons]}>
          {pictured.map((allergen, at) => (
            <FoodIcon key={at} iconKey={choiceIcon(allergen)} size={iconSize.food} />
          ))}
          {more ? (
            <AppText variant='titleSmall' lang='en'>
              {more}
            </AppText>
          ) : null}
        </View>
        {more ? null : <NameList lang={lang} names={pictured.map(nameOf)} />}
      </Touchable>
      <View style={[layout.wrap, styles.apart, styles.foot]}>
        <View style={styles.holder}>
          <Hint>{language}</Hint>
          <View style={[layout.row, styles.sync]}>
            <SyncDot
              state={
                syncState === 'signedOut' || syncState === 'otherAccount' ? 'local' : syncState
              }
            />
            <Hint variant='labelSmall'>{t(`home.sync.${syncState}`)}</Hint>
          </View>
        </View>
        {isChecked === undefined && (
          <ActionButton
            tone='soft'
            glyph='arrow-expand'
            label={show}
            spokenLabel={`${show}: ${titleOf(card)}`}
            onPress={() => onShow(card.id)}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { borderWidth: 1, borderTopWidth: 0, overflow: 'hidden' },
  summary: { gap: space.tiny, paddingTop: space.medium, paddingHorizontal: space.large },
  foot: { paddingHorizontal: space.large, paddingTop: space.tiny, paddingBottom: space.small },
  sync: { gap: space.tiny },
  first: { borderTopWidth: 1, borderTopLeftRadius: CORNER, borderTopRightRadius: CORNER },
  last: { borderBottomLeftRadius: CORNER, borderBottomRightRadius: CORNER },
  apart: { justifyContent: 'space-between', rowGap: space.tiny },
  holder: { maxWidth: '100%' },
  icons: { gap: 6, paddingVertical: space.tiny },
});
