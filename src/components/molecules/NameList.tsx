import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { localeOf, type Script } from '@engine';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { withInkRoom } from '@styles/typography';

/** With no spaces between words, a line could break anywhere in a name. */
const UNSPACED: Script[] = ['Hans', 'Jpan', 'Thai'];

export type NameListProps = { names: string[] };

/** Names in the owner's language, on lines that break between them. */
export function NameList({ names }: NameListProps) {
  const { script, separator } = localeOf(useAppTheme().lang);
  if (!UNSPACED.includes(script)) {
    return <AppText variant='bodyMedium'>{names.join(separator)}</AppText>;
  }
  return (
    <View style={styles.list}>
      {names.map((name, at) => (
        <AppText key={at} variant='bodyMedium'>
          {withInkRoom(at < names.length - 1 ? name + separator.trimEnd() : name)}
        </AppText>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.tiny },
});
