import { StyleSheet } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { Touchable } from '@components/atomic/Touchable';
import { choiceIcon, choiceKey, type Choice } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { layout } from '@styles/layout';
import { CORNER, iconSize, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

const MOST_ICONS = 3;

export type ChosenButtonProps = { choices: readonly Choice[]; onPress: () => void };

/** Pictures the latest picks, and opens the list of them all. */
export function ChosenButton({ choices, onPress }: ChosenButtonProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const { listOf } = useNames();
  return (
    <Touchable
      label={`${t('picker.chosen')}: ${listOf(choices)}`}
      onPress={onPress}
      style={[layout.wrap, layout.half, styles.button, { borderColor: colors.outline }]}
    >
      <AppText variant='labelLarge' color={colors.primary}>
        {t('picker.chosen')}
      </AppText>
      {choices.slice(-MOST_ICONS).map(choice => (
        <FoodIcon key={choiceKey(choice)} iconKey={choiceIcon(choice)} size={iconSize.medium} />
      ))}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    gap: space.tiny,
    alignContent: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.small,
    borderWidth: 1,
    borderRadius: CORNER,
  },
});
