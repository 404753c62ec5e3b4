import { StyleSheet, View } from 'react-native';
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
};

export function CardRow({
  card,
  syncState,
  opensGroup,
  closesGroup,
  isChecked,
  onPress,
}: CardRowProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const { holderOf, titleOf, listOf, nameOf } = useNames();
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
  const language = [
    t(`languages.${primary}`),
    ...(shownIn === primary ? [] : [t('home.lastShown', { language: t(`languages.${shownIn}`) })]),
  ].join(' · ');
  const spoken = [
    titleOf(card),
    listOf(allergens),
    severityName,
    language,
    t(`home.sync.${syncState}`),
  ];

  return (
    <Touchable
      role={isChecked === undefined ? 'button' : 'checkbox'}
      label={spoken.join('. ')}
      isChecked={isChecked}
      onPress={() => onPress(card.id)}
      style={[
        styles.row,
        opensGroup && styles.first,
        closesGroup && styles.last,
        { borderColor: colors.outlineVariant },
        { backgroundColor: isChecked ? colors.secondaryContainer : colors.surface },
      ]}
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
      {more ? null : <NameList names={pictured.map(nameOf)} />}
      <View style={[layout.row, styles.apart]}>
        <Hint>{language}</Hint>
        <SyncDot
          state={syncState === 'signedOut' || syncState === 'otherAccount' ? 'local' : syncState}
        />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    gap: space.tiny,
    paddingVertical: space.medium,
    paddingHorizontal: space.large,
    borderWidth: 1,
    borderTopWidth: 0,
  },
  first: { borderTopWidth: 1, borderTopLeftRadius: CORNER, borderTopRightRadius: CORNER },
  last: { borderBottomLeftRadius: CORNER, borderBottomRightRadius: CORNER },
  apart: { justifyContent: 'space-between', rowGap: space.tiny },
  holder: { maxWidth: '100%' },
  icons: { gap: 6, paddingVertical: space.tiny },
});
