import { SwitchTrack } from '@components/atomic/SwitchTrack';
import type { CheckRowProps } from './CheckRow';
import { ListRow } from './ListRow';

/** The whole row is the switch. Paper's would be a second control, in the system's direction. */
export function SwitchRow({ onChange, ...row }: CheckRowProps) {
  const { isChecked } = row;
  return (
    <ListRow
      {...row}
      role='switch'
      onPress={() => onChange(!isChecked)}
      trailing={<SwitchTrack isOn={isChecked} />}
    />
  );
}
