import { View } from 'react-native';
import { saidUnder, type Term } from '@engine';
import { OwnerText } from './OwnerText';
import { typeSize, useSheetLook } from './sheetLook';
import { TermList } from './TermList';

export type TermDetailProps = {
  term: Term;
  /** The colour of the "no" mark on members' pictures. */
  mark?: string;
};

/** All that is said under a name. A group's members are pictured, and nearly as large as it is. */
export function TermDetail({ term, mark }: TermDetailProps) {
  const { scale } = useSheetLook();
  // A long name cannot grow past its line, so what is said under it must not outgrow it.
  const text = typeSize('text', Math.min(scale, 1.1));
  return saidUnder(term).map(sentence => {
    const areMembers = sentence.kind === 'members';
    return (
      <View key={sentence.text}>
        <TermList
          lead={sentence.text}
          leadSize={text}
          terms={sentence.terms}
          size={areMembers ? typeSize('member', scale) : text}
          mark={areMembers ? mark : undefined}
          isBold
        />
        <OwnerText of={sentence} terms={sentence.terms} />
      </View>
    );
  });
}
