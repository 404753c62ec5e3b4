import { StyleSheet } from 'react-native';
import { FAB } from 'react-native-paper';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { singleTap } from './TapShield';

const SIZE = 60;

export type AddButtonProps = { label: string; onPress: () => void };

export function AddButton({ label, onPress }: AddButtonProps) {
  const { colors } = useAppTheme();
  return (
    <FAB
      icon='plus'
      mode='flat'
      animated={false}
      customSize={SIZE}
      color={colors.onPrimary}
      accessibilityLabel={label}
      onPress={singleTap(onPress)}
      style={[styles.round, { backgroundColor: colors.primary }]}
    />
  );
}

const styles = StyleSheet.create({
  round: {
    position: 'absolute',
    end: space.large,
    bottom: space.large,
    borderRadius: SIZE / 2,
  },
});
