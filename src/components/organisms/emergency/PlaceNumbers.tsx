import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import type { Place } from '@hooks/place/usePlace';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';
import { CallButton } from './CallButton';

export type PlaceNumbersProps = { places: Place[]; onChoose: () => void };

/** Names each country that is assumed and why, with every number but the one in the footer. */
export function PlaceNumbers({ places, onChoose }: PlaceNumbersProps) {
  const t = useText();
  return places.map(({ country: { code, ambulance, alternatives }, source }, at) => {
    const country = t(`countries.${code}`);
    const numbers = [at > 0 && ambulance ? [ambulance] : [], alternatives ?? []].flat();
    const doubt = ambulance ? alternatives && t('emergency.unsure') : t('place.noAmbulance');
    return (
      <View key={code} style={layout.stack}>
        <View style={layout.row}>
          <Hint style={layout.fill}>
            {[t(`emergency.sources.${source}`, { country }), doubt].filter(Boolean).join('\n')}
          </Hint>
          {at === 0 && (
            <ActionButton
              tone='plain'
              label={t('emergency.change')}
              onPress={onChoose}
              style={layout.shrink}
            />
          )}
        </View>
        {numbers.map(number => (
          <CallButton key={number} number={number} whose={country} />
        ))}
      </View>
    );
  });
}
