import { StyleSheet, View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import type { Line } from '@engine';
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
  const { role, text, ownerText, terms } = line;
  if (role === 'holder') return <TermList terms={terms} size={typeSize('holder', scale)} isBold />;

  const isHeading = ['heading', 'title', 'alarm', 'question'].includes(role);
  const hasRows = role === 'forbidden' || role === 'allowed';
  const size = typeSize(role === 'alarm' || role === 'question' ? role : 'text', scale);
  return (
    <>
      {text ? (
        <AppText
          {...(isHeading && { role: 'heading', 'aria-level': role === 'heading' ? 1 : 2 })}
          variant={isHeading ? 'titleSmall' : 'bodyLarge'}
          size={size}
          color={color}
        >
          {text}
        </AppText>
      ) : null}
      {hasRows && <OwnerText text={ownerText} />}
      {hasRows && (
        <View
          style={[styles.rows, { gap: (role === 'allowed' ? space.medium : space.small) * scale }]}
        >
          {terms.map(term => (
            <TermRow key={term.key} term={term} mark={role === 'forbidden' ? mark : undefined} />
          ))}
        </View>
      )}
      {!hasRows && terms.length > 0 && (
        <TermList
          terms={terms}
          size={typeSize('listed', scale)}
          isBold
          mark={listsIcons ? mark : undefined}
        />
      )}
      {!hasRows && <OwnerText text={ownerText} terms={terms} color={color} />}
      {!hasRows &&
        terms.map(({ key, detail }) => detail && <TermDetail key={key} detail={detail} />)}
    </>
  );
}

const styles = StyleSheet.create({ rows: { paddingTop: space.tiny } });
