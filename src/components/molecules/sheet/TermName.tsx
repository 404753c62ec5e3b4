import { StyleSheet, View } from 'react-native';
import { AppText, type AppTextProps } from '@components/atomic/AppText';
import { alternativesOf } from '@styles/nameFit';
import { withInkRoom } from '@styles/typography';

export type TermNameProps = Pick<AppTextProps, 'variant' | 'children'> & { size: number };

/** A library name. Where it is too long for a line, it breaks between its alternatives. */
export function TermName({ children: name, variant, size }: TermNameProps) {
  const parts = alternativesOf(name);
  const texts = parts.map((part, at) => (
    <AppText key={at} variant={variant} size={size}>
      {withInkRoom(part)}
    </AppText>
  ));
  if (parts.length === 1) return texts;
  return (
    <View accessible style={styles.parts}>
      {texts}
    </View>
  );
}

const styles = StyleSheet.create({
  parts: { flexDirection: 'row', flexWrap: 'wrap', flexShrink: 1, maxWidth: '100%' },
});
