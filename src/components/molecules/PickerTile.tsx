import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import { Touchable } from '@components/atomic/Touchable';
import type { Language } from '@engine';
import { CORNER, iconSize, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';

export type Tile = {
  id: string;
  name: string;
  iconKey: string;
  marker?: string;
  /** Why it cannot be ticked. */
  refusal?: string | null;
};

export type PickerTileProps = Tile & {
  lang: Language;
  isChecked: boolean;
  onToggle: (id: string) => void;
};

export function PickerTile(props: PickerTileProps) {
  const { id, name, lang, iconKey, marker, refusal, isChecked, onToggle } = props;
  const { colors } = useAppTheme();
  const note = refusal ?? marker;
  const ground = refusal ? colors.surfaceVariant : colors.surface;
  const look = {
    backgroundColor: isChecked ? colors.secondaryContainer : ground,
    borderColor: isChecked ? colors.primary : colors.outlineVariant,
  };
  return (
    <Touchable
      role='checkbox'
      label={note ? `${name}, ${note}` : name}
      isChecked={isChecked}
      isDisabled={Boolean(refusal)}
      onPress={() => onToggle(id)}
      style={[styles.tile, look, refusal ? styles.unfaded : null]}
    >
      <FoodIcon
        iconKey={iconKey}
        size={iconSize.tile}
        mark={refusal ? colors.allergy.mark : undefined}
      />
      <AppText variant='bodyMedium' lang={lang} size={13} isCentred style={styles.name}>
        {name}
      </AppText>
      {note && (
        <Hint variant='labelSmall' isCentred style={styles.name}>
          {note}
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
  // Its reason must stay easy to read.
  unfaded: { opacity: 1 },
  name: { alignSelf: 'stretch' },
  tick: { position: 'absolute', top: space.tiny, end: space.tiny },
});
