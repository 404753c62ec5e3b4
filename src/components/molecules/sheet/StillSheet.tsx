import { LanguageScope, type LanguageScopeProps } from '@components/atomic/LanguageScope';
import type { Sheet } from '@engine';
import { space } from '@styles/spacing';
import { SheetLookContext } from './sheetLook';
import { SheetSection } from './SheetSection';

export type StillSheetProps = LanguageScopeProps & {
  sheet: Sheet;
  scale: number;
  showsOwnerText?: boolean;
};

/** A sheet at one size, which neither scrolls nor plays. */
export function StillSheet({
  sheet,
  scale,
  showsOwnerText = false,
  style,
  ...view
}: StillSheetProps) {
  return (
    <SheetLookContext value={{ sheet, scale, showsOwnerText }}>
      <LanguageScope lang={sheet.lang} {...view} style={[{ gap: space.small * scale }, style]}>
        {sheet.sections.map((section, at) => (
          <SheetSection key={at} section={section} spokenLineId={null} />
        ))}
      </LanguageScope>
    </SheetLookContext>
  );
}
