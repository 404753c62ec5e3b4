import { StyleSheet, View } from 'react-native';
import { layout } from '@styles/layout';
import { OptionChip, type OptionChipProps } from './OptionChip';

export type OptionGroupProps<T extends string> = {
  label: string;
  options: readonly T[];
  value: T | null;
  onChange: (value: T) => void;
  labelOf: (option: T) => string;
  lookOf?: (option: T) => OptionChipProps['look'];
};

export function OptionGroup<T extends string>(props: OptionGroupProps<T>) {
  const { label, options, value, onChange, labelOf, lookOf } = props;
  return (
    <View role='radiogroup' aria-label={label} style={[layout.wrap, styles.group]}>
      {options.map(option => (
        <OptionChip
          key={option}
          role='radio'
          isStretched={options.length <= 3}
          label={labelOf(option)}
          look={lookOf?.(option)}
          isChecked={option === value}
          onPress={() => onChange(option)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ group: { gap: 6 } });
