import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import { Touchable } from '@components/atomic/Touchable';
import { CORNER, iconSize, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';

export type Tile = { id: string; name: string; iconKey: string; marker?: string };

export type PickerTileProps = Tile & { isChecked: boolean; onToggle: (id: string) => void };

export function PickerTile({ id, name, iconKey, marker, isChecked, onToggle }: PickerTileProps) {
  const { colors } = useAppTheme();
  const look = {
    backgroundColor: isChecked ? colors.secondaryContainer : colors.surface,
    borderColor: isChecked ? colors.primary : colors.outlineVariant,
  };
  return (
    <Touchable
      role='checkbox'
      label={marker ? `${name}, ${marker}` : name}
      isChecked={isChecked}
      onPress={() => onToggle(id)}
      style={[styles.tile, look]}
    >
      <FoodIcon iconKey={iconKey} size={iconSize.tile} />
      <AppText variant='bodyMedium' size={13} isCentred style={styles.name}>
        {name}
      </AppText>
      {marker && (
        <Hint variant='labelSmall' isCentred style={styles.name}>
          {marker}
        </Hint>
      )}
      {isChecked && (
        <View style={styles.tick}>
          <Glyph name='check-circle' size={22} color={colors.primary} />
        </View>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  tile: {
    flex: 1,
    alignItems: 'center',
    gap: space.tiny,
    paddingVertical: space.small,
    paddingHorizontal: 2,
    borderWidth: 1,
    borderRadius: CORNER,
  },
  name: { alignSelf: 'stretch' },
  tick: { position: 'absolute', top: space.tiny, end: space.tiny },
});
