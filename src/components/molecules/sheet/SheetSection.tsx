import { Pressable, StyleSheet, View } from 'react-native';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { Glyph } from '@components/atomic/Glyph';
import { singleTap } from '@components/atomic/TapShield';
import { Reveal } from '@components/templates/Reveal';
import type { Line, Section } from '@engine';
import { layout } from '@styles/layout';
import { CORNER, iconSize, space } from '@styles/spacing';
import { SEVERITY_GLYPHS, useAppTheme } from '@styles/theme';
import { LineWords } from './LineWords';
import { useSheetLook } from './sheetLook';

export type SheetSectionProps = {
  section: Section;
  spokenLineId: string | null;
  onPlayLine?: (lineId: string) => void;
};

export function SheetSection({ section, spokenLineId, onPlayLine }: SheetSectionProps) {
  const { scale } = useSheetLook();
  const { colors } = useAppTheme();
  const { kind, severity, lines } = section;
  const level = severity ? colors[severity] : kind === 'alarm' ? colors.anaphylaxis : null;
  const calm = kind === 'diet' ? { band: colors.surfaceVariant, onBand: colors.onSurface } : null;
  const mark = level?.mark ?? colors.allergy.mark;
  const isHeader = kind === 'header';
  const isBoxed =
    !['header', 'closing'].includes(kind) && lines.some(line => line.role !== 'title');
  const isFood = kind === 'foods' || kind === 'conditional';
  const box = {
    backgroundColor: level?.ground ?? (kind === 'foods' ? colors.safeContainer : colors.surface),
    borderColor: level?.band ?? (isFood ? colors.safe : colors.outlineVariant),
  };

  const lineView = (line: Line) => {
    const band = line.role === 'title' || line.role === 'alarm' ? (level ?? calm) : null;
    const isShort = isHeader && (line.role === 'heading' || line.role === 'holder');
    const isRequest = line.iconKey === 'cross_contact';
    const isSpoken = line.id === spokenLineId;
    const padding = { paddingVertical: (isBoxed ? (band ? 5 : 6) : 0) * scale };
    return (
      <Pressable
        accessible={false}
        tabIndex={-1}
        key={line.id}
        onPress={singleTap(() => onPlayLine?.(line.id))}
        style={[
          layout.row,
          styles.line,
          padding,
          band && { backgroundColor: band.band },
          isHeader && (isShort ? styles.short : styles.whole),
          isRequest && [styles.request, { borderColor: box.borderColor }],
        ]}
      >
        {band && severity && (
          <Glyph name={SEVERITY_GLYPHS[severity]} size={20 * scale} color={band.onBand} />
        )}
        {line.iconKey && (
          <FoodIcon
            iconKey={line.iconKey}
            size={Math.round(iconSize.food * scale)}
            mark={isRequest ? mark : undefined}
          />
        )}
        <View style={isShort ? styles.short : layout.fill}>
          <LineWords
            line={line}
            mark={mark}
            color={band?.onBand}
            listsIcons={kind === 'condition'}
          />
        </View>
        {isSpoken && (
          <Reveal
            cue
            testID='spoken-line'
            style={[styles.highlight, { borderColor: band?.onBand ?? colors.primary }]}
          />
        )}
      </Pressable>
    );
  };

  return (
    <View style={[isHeader && styles.header, isBoxed && [layout.outlined, box]]}>
      {lines.map(lineView)}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { paddingHorizontal: space.medium },
  // The heading and the name share a row where they can.
  header: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
  short: { flexShrink: 1, maxWidth: '100%' },
  whole: { width: '100%' },
  request: { borderTopWidth: StyleSheet.hairlineWidth },
  highlight: {
    position: 'absolute',
    inset: 0,
    marginHorizontal: 2,
    borderWidth: 3,
    borderRadius: CORNER - 2,
    pointerEvents: 'none',
  },
});
