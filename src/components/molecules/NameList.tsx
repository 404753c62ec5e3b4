import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { rowOf, type Language } from '@engine';
import { space } from '@styles/spacing';
import { withInkRoom } from '@styles/typography';

export type NameListProps = { names: string[]; lang: Language };

/** Names in the owner's language, on lines that break between them. */
export function NameList({ names, lang }: NameListProps) {
  const { isUnspaced, separator } = rowOf(lang);
  if (!isUnspaced) {
    return (
      <AppText variant='bodyMedium' lang={lang}>
        {names.join(separator)}
      </AppText>
    );
  }
  return (
    <View style={styles.list}>
      {names.map((name, at) => (
        <AppText key={at} variant='bodyMedium' lang={lang}>
          {withInkRoom(at < names.length - 1 ? name + separator.trimEnd() : name)}
        </AppText>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.tiny },
});
