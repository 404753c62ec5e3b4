import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { Touchable, type TouchableProps } from '@components/atomic/Touchable';
import type { Language } from '@engine';
import { layout } from '@styles/layout';
import { CORNER, space } from '@styles/spacing';

export type ListRowProps = Omit<TouchableProps, 'label' | 'children'> & {
  title: string;
  titleLang?: Language;
  detail?: string;
  /** For screen readers, where the title and the detail do not say enough. */
  label?: string;
  leading?: ReactNode;
  trailing?: ReactNode;
};

export function ListRow(props: ListRowProps) {
  const { title, titleLang, detail, label, leading, trailing, style, ...control } = props;
  return (
    <Touchable
      {...control}
      label={label ?? [title, detail].filter(Boolean).join(', ')}
      style={[layout.row, styles.row, style]}
    >
      {leading}
      <View style={styles.texts}>
        <AppText lang={titleLang}>{title}</AppText>
        {detail ? <Hint>{detail}</Hint> : null}
      </View>
      {trailing}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { gap: space.medium, paddingVertical: space.tiny, borderRadius: CORNER / 2 },
  texts: { flex: 1, alignItems: 'flex-start' },
});
