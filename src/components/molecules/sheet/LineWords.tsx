import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { hasRows, type Line } from '@engine';
import { space } from '@styles/spacing';
import { OwnerText } from './OwnerText';
import { typeSize, useSheetLook } from './sheetLook';
import { TermDetail } from './TermDetail';
import { TermList } from './TermList';
import { TermRow } from './TermRow';

export type LineWordsProps = {
  line: Line;
  /** The colour of "no" marks in this section. */
  mark: string;
  /** For words on a coloured band. */
  color?: string;
  listsIcons: boolean;
};

/** One line of a sheet, laid out by its role. */
export function LineWords({ line, mark, color, listsIcons }: LineWordsProps) {
  const { scale } = useSheetLook();
  const { role, text, terms } = line;
  if (role === 'holder') return <TermList terms={terms} size={typeSize('text', scale)} />;

  const isHeading = ['heading', 'title', 'alarm', 'question'].includes(role);
  const isList = hasRows(line);
  const size = typeSize(role === 'alarm' || role === 'question' ? role : 'text', scale);
  return (
    <>
      {text ? (
        <AppText
          {...(isHeading && { role: 'heading', 'aria-level': role === 'heading' ? 1 : 2 })}
          variant={isHeading || line.iconKey === 'cross_contact' ? 'titleSmall' : 'bodyLarge'}
          size={size}
          color={color}
        >
          {text}
        </AppText>
      ) : null}
      {isList && <OwnerText of={line} />}
      {isList && (
        <View
          style={[styles.rows, { gap: (role === 'allowed' ? space.medium : space.small) * scale }]}
        >
          {terms.map(term => (
            <TermRow key={term.key} term={term} role={role} mark={mark} />
          ))}
        </View>
      )}
      {!isList && terms.length > 0 && (
        <TermList
          terms={terms}
          size={typeSize('listed', scale)}
          isBold
          mark={listsIcons ? mark : undefined}
        />
      )}
      {!isList && <OwnerText of={line} terms={terms} color={color} />}
      {!isList && terms.map(term => <TermDetail key={term.key} term={term} mark={mark} />)}
    </>
  );
}

const styles = StyleSheet.create({ rows: { paddingTop: space.tiny } });
