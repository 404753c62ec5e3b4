import { Glyph } from '@components/atomic/Glyph';
import { useAppTheme } from '@styles/theme';
import { ListRow, type ListRowProps } from './ListRow';

export type CheckRowProps = Pick<ListRowProps, 'title' | 'detail' | 'label'> & {
  isChecked: boolean;
  onChange: (isChecked: boolean) => void;
};

/** Paper's checkbox draws from the whole icon font, of which the app holds only a cut. */
export function CheckRow({ onChange, ...row }: CheckRowProps) {
  const { colors } = useAppTheme();
  const box = row.isChecked ? 'checkbox-marked' : 'checkbox-blank-outline';
  return (
    <ListRow
      {...row}
      role='checkbox'
      onPress={() => onChange(!row.isChecked)}
      leading={<Glyph name={box} color={colors.primary} />}
    />
  );
}
