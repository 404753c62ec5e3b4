import { useState, type Ref } from 'react';
import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';
import { AnnouncedText } from '@components/atomic/AnnouncedText';
import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { CORNER, space, TOUCH_TARGET } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { inputStart } from '@styles/writing';

/**
 * The field owns its text, so fast typing cannot lose characters. It has no `maxLength`, which
 * would cut pasted text without a word.
 */
export type TextFieldProps = Omit<TextInputProps, 'value' | 'maxLength'> & {
  label: string;
  hint?: string;
  error?: string | null;
  ref?: Ref<TextInput>;
};

/** Paper's `TextInput` cuts its label to one line, and places it by the system's direction. */
export function TextField({ label, hint, error, defaultValue, ...input }: TextFieldProps) {
  const theme = useAppTheme();
  const { colors } = theme;
  const [initial] = useState(defaultValue);
  return (
    <View style={styles.field}>
      <AppText variant='labelLarge'>{label}</AppText>
      <TextInput
        aria-label={label}
        aria-invalid={Boolean(error)}
        defaultValue={initial}
        {...input}
        style={[
          styles.input,
          input.multiline && styles.tall,
          inputStart(theme),
          { color: colors.onSurface, backgroundColor: colors.surface },
          { borderColor: error ? colors.error : colors.outline },
        ]}
      />
      {error ? (
        <AnnouncedText variant='bodyMedium' color={colors.error}>
          {error}
        </AnnouncedText>
      ) : (
        hint && <Hint>{hint}</Hint>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.tiny },
  input: {
    minHeight: TOUCH_TARGET + space.tiny,
    padding: space.medium,
    borderWidth: 1,
    borderRadius: CORNER,
    fontSize: 17,
  },
  tall: { minHeight: TOUCH_TARGET * 2, textAlignVertical: 'top' },
});
