import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export type OfflineStatusProps = { worksOffline: boolean };

export function OfflineStatus({ worksOffline }: OfflineStatusProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const color = worksOffline ? colors.primary : colors.onSurfaceVariant;
  return (
    <View style={styles.line}>
      <Glyph name={worksOffline ? 'check-circle' : 'sync'} size={20} color={color} />
      <AppText role='status' variant='bodyMedium' color={color}>
        {t(worksOffline ? 'installation.ready' : 'installation.notReady')}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: space.small },
});
