import { Fragment, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { SheetLookContext } from '@components/molecules/sheet/sheetLook';
import { SheetSection } from '@components/molecules/sheet/SheetSection';
import { MORE_BELOW_HEIGHT, MoreBelow } from '@components/molecules/MoreBelow';
import { AfterPaint } from '@components/templates/AfterPaint';
import { ScrollPage } from '@components/templates/ScrollPage';
import { hasRows, isBlock, saidUnder, shortened, type Section, type Sheet } from '@engine';
import type { SheetPlayback } from '@hooks/voice/useSpeaker';
import { useTypeFit } from '@hooks/cards/useTypeFit';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';

/** More rows than a phone's screen holds. */
const ROWS_ON_SCREEN = 8;
const OPENING: Section['kind'][] = ['header', 'severity', 'diet', 'alarm'];

export type CardSheetProps = {
  sheet: Sheet;
  playback: SheetPlayback;
  showsOwnerText: boolean;
  /** How far the type may grow to fill the screen. */
  largestScale?: number;
  /** For the owner, in the owner's language. */
  above?: ReactNode;
  afterOpening?: ReactNode;
  below?: ReactNode;
};

/** Lays out what the engine composed. It adds no word and leaves none out. */
export function CardSheet(props: CardSheetProps) {
  const { sheet, playback, largestScale = 1, above, afterOpening, below } = props;

  const showsOwnerText = props.showsOwnerText && sheet.lang !== sheet.ownerLang;
  const allergens = sheet.sections
    .filter(isBlock)
    .flatMap(({ lines }) => lines.filter(hasRows))
    .flatMap(line => line.terms);
  const isExplained = allergens.some(term => saidUnder(term).length > 0);
  const subject = `${sheet.lang} ${showsOwnerText} ${allergens.map(term => term.key).join()}`;
  const { scale, brevity, frameRef, allergensRef, rulesRef, wholeRef, onLayout } = useTypeFit({
    subject,
    largest: largestScale,
    reserved: MORE_BELOW_HEIGHT,
    length: allergens.length >= ROWS_ON_SCREEN ? 'long' : isExplained ? 'usual' : 'bare',
  });
  // Type shrinks only to bring the allergens into view. What follows them can scroll.
  const lowerLook = { sheet, scale: Math.max(scale, 1), showsOwnerText };
  const { lineId, playLine } = playback;
  const gap = { gap: space.small * scale };
  const sections = shortened(sheet, brevity).sections;
  const allergensEnd = [...sections, null].findIndex(each => !each || !OPENING.includes(each.kind));
  const rulesEnd = allergensEnd + Number(sections[allergensEnd]?.kind === 'precautions');

  const part = (from: number, to: number) =>
    from < to && (
      <LanguageScope lang={sheet.lang} style={gap}>
        {sections.slice(from, to).map((section, at) => {
          const Timing = section.kind === 'examples' ? AfterPaint : Fragment;
          return (
            <Timing key={at}>
              <SheetSection
                section={section}
                spokenLineId={section.lines.some(line => line.id === lineId) ? lineId : null}
                onPlayLine={playLine}
              />
            </Timing>
          );
        })}
      </LanguageScope>
    );

  return (
    <SheetLookContext value={{ sheet, scale, showsOwnerText }}>
      <View ref={frameRef} testID='sheet-frame' style={layout.fill} onLayout={onLayout}>
        <ScrollPage
          isBare
          topCue={`${sheet.lang} ${playback.isReadingAll}`}
          moreBelow={<MoreBelow lang={sheet.lang} />}
        >
          <View ref={wholeRef} testID='sheet' style={[styles.whole, gap]} onLayout={onLayout}>
            <View ref={rulesRef} collapsable={false} style={gap}>
              <View ref={allergensRef} collapsable={false} style={[styles.opening, gap]}>
                {above}
                {part(0, allergensEnd)}
                {afterOpening}
              </View>
              <SheetLookContext value={lowerLook}>{part(allergensEnd, rulesEnd)}</SheetLookContext>
            </View>
            <SheetLookContext value={lowerLook}>{part(rulesEnd, sections.length)}</SheetLookContext>
            {below}
          </View>
        </ScrollPage>
      </View>
    </SheetLookContext>
  );
}

const styles = StyleSheet.create({
  whole: { paddingHorizontal: space.medium, paddingBottom: space.medium },
  opening: { paddingTop: space.small },
});
