import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { Tag } from '@components/atomic/Tag';
import { TypedText } from '@components/atomic/TypedText';
import { rowOf, type Term } from '@engine';
import { space } from '@styles/spacing';
import { withInkRoom } from '@styles/typography';
import { useSheetLook } from './sheetLook';
import { TermName } from './TermName';

/** A picture's size, against its name's. */
const PICTURE = 1.7;

export type TermListProps = {
  terms: Term[];
  size: number;
  lead?: string;
  leadSize?: number;
  isBold?: boolean;
  /** Gives each name its icon, with a "no" mark of this colour. */
  mark?: string;
};

/** Each name is a box of its own, so lines break between names: half a name can be another food. */
export function TermList({ terms, size, lead, leadSize = size, isBold, mark }: TermListProps) {
  const { sheet } = useSheetLook();
  const { separator } = rowOf(sheet.lang);
  const nameOf = (term: Term, isLast: boolean) => {
    const isPlain = !mark && term.kind !== 'untranslated';
    const Name = term.kind === 'library' ? TermName : TypedText;
    const text = (
      <Name key={term.key} variant={isBold ? 'titleSmall' : 'bodyLarge'} size={size}>
        {isLast || !isPlain ? term.text : term.text + separator.trimEnd()}
      </Name>
    );
    if (isPlain) return text;
    return (
      <View key={term.key} style={[styles.item, term.kind === 'untranslated' && styles.list]}>
        {mark && term.iconKey && (
          <FoodIcon iconKey={term.iconKey} size={Math.round(size * PICTURE)} mark={mark} />
        )}
        {text}
        {term.kind === 'untranslated' && <Tag glyph='translate' label={sheet.marker} />}
      </View>
    );
  };
  return (
    <View style={[styles.list, mark !== undefined && styles.spaced]}>
      {lead ? <AppText size={leadSize}>{withInkRoom(lead)}</AppText> : null}
      {terms.map((term, at) => nameOf(term, at === terms.length - 1))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.tiny },
  spaced: { columnGap: space.small, rowGap: 2, paddingVertical: 2 },
  item: { flexDirection: 'row', alignItems: 'center', columnGap: space.tiny, maxWidth: '100%' },
});
