import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { List } from 'react-native-paper';
import { AppText } from '@components/atomic/AppText';
import { pressableProps, type ControlProps } from '@components/atomic/control';
import { Hint } from '@components/atomic/Hint';
import { layout } from '@styles/layout';
import { CORNER, space } from '@styles/spacing';

export type ListRowProps = Omit<ControlProps, 'label'> & {
  title: string;
  detail?: string;
  /** For screen readers, where the title and the detail do not say enough. */
  label?: string;
  leading?: ReactNode;
  trailing?: ReactNode;
};

export function ListRow(props: ListRowProps) {
  const { title, detail, label, leading, trailing, style, ...control } = props;
  const name = label ?? [title, detail].filter(Boolean).join(', ');
  return (
    <List.Item
      {...pressableProps({ ...control, label: name, style: [styles.item, style] })}
      title={() => <AppText>{title}</AppText>}
      description={detail && (() => <Hint>{detail}</Hint>)}
      left={() => leading}
      right={() => trailing}
      containerStyle={[layout.row, styles.row]}
      contentStyle={styles.texts}
    />
  );
}

// Paper pads by left and right, which would not mirror. A gap takes their place.
const styles = StyleSheet.create({
  item: {
    justifyContent: 'center',
    paddingRight: 0,
    paddingVertical: space.tiny,
    borderRadius: CORNER / 2,
  },
  row: { gap: space.medium, marginVertical: 0 },
  texts: { flexBasis: 0, alignItems: 'flex-start', paddingLeft: 0 },
});
