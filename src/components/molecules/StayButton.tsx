import { StyleSheet } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { Touchable } from '@components/atomic/Touchable';
import { phrase, type Language } from '@engine';
import { CORNER, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';

export type StayButtonProps = { staffLang: Language; onPress: () => void };

/** The one way out of a dialog in show mode, worded for staff and for the owner. */
export function StayButton({ staffLang, onPress }: StayButtonProps) {
  const { colors, lang: ownerLang } = useAppTheme();
  const languages = [...new Set([staffLang, ownerLang])];
  return (
    <Touchable
      label={languages.map(lang => phrase('back_to_card', lang)).join(', ')}
      onPress={onPress}
      style={[styles.button, { backgroundColor: colors.primary }]}
    >
      {languages.map(lang => (
        <AppText
          key={lang}
          lang={lang}
          variant={lang === staffLang ? 'labelLarge' : 'bodyMedium'}
          color={colors.onPrimary}
          isCentred
        >
          {phrase('back_to_card', lang)}
        </AppText>
      ))}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: { width: '100%', justifyContent: 'center', padding: space.small, borderRadius: CORNER },
});
