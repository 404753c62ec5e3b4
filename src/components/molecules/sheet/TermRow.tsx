import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { Glyph } from '@components/atomic/Glyph';
import type { Line, Term } from '@engine';
import { layout } from '@styles/layout';
import { iconSize, READING_WIDTH, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { unbrokenSize } from '@styles/nameFit';
import { OwnerText } from './OwnerText';
import { typeSize, useSheetLook } from './sheetLook';
import { TermDetail } from './TermDetail';
import { TermList } from './TermList';

const MARGINS = 68;

export type TermRowProps = {
  term: Term;
  /** Only a forbidden food is crossed out, in the colour `mark`. */
  role: Line['role'];
  mark: string;
};

/** One allergen, diet or safe food in large type, with what is said under it. */
export function TermRow({ term, role, mark }: TermRowProps) {
  const { scale } = useSheetLook();
  const { colors } = useAppTheme();
  const { width, fontScale } = useWindowDimensions();
  const isSafe = role === 'allowed';
  const picture = Math.round(iconSize.tile * scale);
  const room =
    Math.min(width, READING_WIDTH) - picture - MARGINS - (term.isTicked ? iconSize.food : 0);
  const size = unbrokenSize(term.text, typeSize(isSafe ? 'food' : 'name', scale), room / fontScale);
  return (
    <View>
      <View style={[layout.row, styles.row]}>
        {term.iconKey && (
          <FoodIcon
            iconKey={term.iconKey}
            size={picture}
            mark={role === 'forbidden' ? mark : undefined}
          />
        )}
        <View style={layout.fill}>
          <TermList terms={[term]} size={size} isBold />
          {term.kind === 'library' && <OwnerText of={term} />}
          {isSafe && <TermDetail term={term} />}
        </View>
        {term.isTicked && <Glyph name='check-circle' color={colors.safe} />}
      </View>
      {!isSafe && <TermDetail term={term} mark={mark} />}
    </View>
  );
}

const styles = StyleSheet.create({ row: { gap: space.medium } });
