import Slider from '@react-native-community/slider';
import { AccessibilityInfo, Platform, StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { IconAction } from '@components/atomic/IconAction';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { VOICE_RATE } from '@schemas/settings';
import { layout } from '@styles/layout';
import { TOUCH_TARGET } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export type VoiceRateControlProps = { rate: number; onChange: (rate: number) => void };

/** A browser's slider takes no keys and has no value to read out, so buttons stand beside it. */
export function VoiceRateControl({ rate, onChange }: VoiceRateControlProps) {
  const t = useText();
  const { colors, direction } = useAppTheme();
  const { min, max, step } = VOICE_RATE;
  const captionOf = (value: number) => `${t('settings.rate')}: ${value.toFixed(1)}×`;
  const set = (value: number) => {
    const next = Math.min(Math.max(Math.round(value * 10) / 10, min), max);
    AccessibilityInfo.announceForAccessibility(captionOf(next));
    onChange(next);
  };
  return (
    <View>
      <AppText aria-live='polite'>{captionOf(rate)}</AppText>
      <View style={layout.row}>
        <IconAction
          glyph='minus'
          label={t('settings.slower')}
          isRepeatable
          isDisabled={rate <= min}
          onPress={() => set(rate - step)}
        />
        <LanguageScope lang='en' aria-hidden={Platform.OS === 'web'} style={layout.fill}>
          <Slider
            aria-label={t('settings.rate')}
            inverted={direction === 'rtl'}
            value={rate}
            minimumValue={min}
            maximumValue={max}
            step={step}
            onSlidingComplete={set}
            minimumTrackTintColor={colors.primary}
            maximumTrackTintColor={colors.outline}
            thumbTintColor={colors.primary}
            style={styles.slider}
          />
        </LanguageScope>
        <IconAction
          glyph='plus'
          label={t('settings.faster')}
          isRepeatable
          isDisabled={rate >= max}
          onPress={() => set(rate + step)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({ slider: { height: TOUCH_TARGET } });
