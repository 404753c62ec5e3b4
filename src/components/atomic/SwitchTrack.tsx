import { StyleSheet, View } from 'react-native';
import { useAppTheme } from '@styles/theme';

export type SwitchTrackProps = { isOn: boolean; isSmall?: boolean };

/** The picture of a switch. The control around it takes the tap. */
export function SwitchTrack({ isOn, isSmall }: SwitchTrackProps) {
  const { colors } = useAppTheme();
  const track = {
    alignItems: isOn ? 'flex-end' : 'flex-start',
    backgroundColor: isOn ? colors.primary : colors.surfaceVariant,
    borderColor: isOn ? colors.primary : colors.outline,
  } as const;
  const thumb = { backgroundColor: isOn ? colors.onPrimary : colors.outline };
  return (
    <View style={[styles.track, isSmall && styles.smallTrack, track]}>
      <View style={[styles.thumb, isSmall && styles.smallThumb, thumb]} />
    </View>
  );
}

const styles = StyleSheet.create({
  track: { width: 52, padding: 4, borderWidth: 2, borderRadius: 16 },
  thumb: { width: 20, height: 20, borderRadius: 10 },
  smallTrack: { width: 40, padding: 2 },
  smallThumb: { width: 14, height: 14 },
});
