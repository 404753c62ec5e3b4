import { StyleSheet, View } from 'react-native';
import { useAppTheme } from '@styles/theme';
import type { CheckRowProps } from './CheckRow';
import { ListRow } from './ListRow';

/** The whole row is the switch. Paper's would be a second control, in the system's direction. */
export function SwitchRow({ onChange, ...row }: CheckRowProps) {
  const { colors } = useAppTheme();
  const { isChecked } = row;
  const track = {
    alignItems: isChecked ? 'flex-end' : 'flex-start',
    backgroundColor: isChecked ? colors.primary : colors.surfaceVariant,
    borderColor: isChecked ? colors.primary : colors.outline,
  } as const;
  const thumb = { backgroundColor: isChecked ? colors.onPrimary : colors.outline };
  return (
    <ListRow
      {...row}
      role='switch'
      onPress={() => onChange(!isChecked)}
      trailing={
        <View style={[styles.track, track]}>
          <View style={[styles.thumb, thumb]} />
        </View>
      }
    />
  );
}

const styles = StyleSheet.create({
  track: { width: 52, padding: 4, borderWidth: 2, borderRadius: 16 },
  thumb: { width: 20, height: 20, borderRadius: 10 },
});
