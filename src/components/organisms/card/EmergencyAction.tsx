import { useNavigation, type NavigationProp } from '@react-navigation/native';
import { IconAction } from '@components/atomic/IconAction';
import type { RootRoutes } from '@navigation/routes';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export type EmergencyActionProps = { cardIds: string[] };

export function EmergencyAction({ cardIds }: EmergencyActionProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const navigation = useNavigation<NavigationProp<RootRoutes>>();
  return (
    <IconAction
      glyph='ambulance'
      color={colors.error}
      label={t('card.emergency')}
      onPress={() => navigation.navigate('Emergency', { cardIds })}
    />
  );
}
