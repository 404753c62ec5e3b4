import { StyleSheet, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Touchable } from '@components/atomic/Touchable';
import { Notice } from '@components/molecules/Notice';
import { useWhereabouts, useZoneOffer } from '@hooks/place/usePlace';
import { chooseCountry } from '@stores/place';
import { changeView } from '@stores/settings';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';
import { Readiness } from './Readiness';

export type DestinationPanelProps = { onChoose: () => void };

/** The one control that sets every card's language, and what the time zone suggests for it. */
export function DestinationPanel({ onChoose }: DestinationPanelProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const chosen = useWhereabouts().find(({ source }) => source === 'chosen');
  const offer = useZoneOffer();
  const name = chosen && t(`countries.${chosen.country.code}`);
  const country = offer && t(`countries.${offer.code}`);
  const look = { backgroundColor: colors.surface, borderColor: colors.outlineVariant };

  return (
    <View style={layout.stack}>
      <View style={[layout.outlined, look]}>
        <Touchable
          label={name ? `${t('place.question')} ${name}` : t('place.question')}
          onPress={onChoose}
          style={[layout.row, styles.sides]}
        >
          <Glyph name='map-marker-outline' color={colors.primary} />
          <AppText variant='titleMedium' color={colors.primary} style={layout.fill}>
            {name ?? t('place.question')}
          </AppText>
          <Glyph name='chevron-right' />
        </Touchable>
        {chosen && (
          <View style={[styles.sides, styles.facts]}>
            <Readiness {...chosen} />
          </View>
        )}
      </View>
      {offer && (
        <Notice text={t('place.zoneOffer', { country })}>
          <ActionButton
            tone='plain'
            label={t('common.notNow')}
            onPress={() => changeView({ isZoneDeclined: true })}
          />
          <ActionButton
            tone='plain'
            label={t('place.use', { country })}
            onPress={() => chooseCountry(offer)}
          />
        </Notice>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  sides: { paddingHorizontal: space.medium },
  facts: { gap: space.tiny, paddingBottom: space.medium },
});
