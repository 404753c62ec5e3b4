import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { rowOf, type Term, type TextPair } from '@engine';
import { typeSize, useSheetLook } from './sheetLook';

export type OwnerTextProps = { of: TextPair; terms?: Term[]; color?: string };

/** The same words in English where the sheet has that, and in the owner's language if that is shown. */
export function OwnerText({ of: { ownerText, english }, terms = [], color }: OwnerTextProps) {
  const { sheet, scale, showsOwnerText } = useSheetLook();
  if (!showsOwnerText && !english) return null;
  const names = terms.some(term => term.kind === 'library') ? terms.map(t => t.ownerText) : [];
  const words = `${ownerText} ${names.join(rowOf(sheet.ownerLang).separator)}`.trim();
  const isSaid = english && sheet.ownerLang === 'en';
  const look = { size: typeSize('ownerText', scale), ...(color && { color }) };
  return (
    <>
      {english ? (
        <AppText lang='en' {...look}>
          {english}
        </AppText>
      ) : null}
      {showsOwnerText && words && !isSaid ? (
        <Hint lang={sheet.ownerLang} {...look}>
          {words}
        </Hint>
      ) : null}
    </>
  );
}
