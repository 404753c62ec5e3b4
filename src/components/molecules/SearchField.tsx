import type { Ref } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
import { Glyph } from '@components/atomic/Glyph';
import { IconAction } from '@components/atomic/IconAction';
import { forgetLastTap } from '@components/atomic/TapShield';
import { layout } from '@styles/layout';
import { space, TOUCH_TARGET } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { inputStart } from '@styles/writing';
import { useText } from '@translations/text';

export type SearchFieldProps = {
  label: string;
  autoFocus?: boolean;
  onChangeText: (text: string) => void;
  onSubmit: () => void;
  /** Given while there is something to clear. */
  onClear: (() => void) | null;
  ref: Ref<TextInput>;
};

/** Paper's `Searchbar` is laid out by the system's direction, and adds two idle buttons. */
export function SearchField(props: SearchFieldProps) {
  const { label, autoFocus, onChangeText, onSubmit, onClear, ref } = props;
  const t = useText();
  const theme = useAppTheme();
  const { colors } = theme;
  return (
    <View style={[layout.row, styles.pill, { backgroundColor: colors.surfaceVariant }]}>
      <Glyph name='magnify' />
      <TextInput
        ref={ref}
        role='searchbox'
        aria-label={label}
        placeholder={label}
        placeholderTextColor={colors.onSurfaceVariant}
        autoCapitalize='none'
        autoCorrect={false}
        autoFocus={autoFocus}
        enterKeyHint='search'
        onChangeText={text => {
          forgetLastTap();
          onChangeText(text);
        }}
        onSubmitEditing={onSubmit}
        style={[styles.input, inputStart(theme), { color: colors.onSurface }]}
      />
      {onClear && <IconAction glyph='close' label={t('picker.clear')} onPress={onClear} />}
    </View>
  );
}

const styles = StyleSheet.create({
  pill: { borderRadius: TOUCH_TARGET, paddingStart: space.large, paddingEnd: space.tiny },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_TARGET,
    paddingHorizontal: space.small,
    borderRadius: TOUCH_TARGET,
    fontSize: 17,
  },
});
