import type { Sentence } from '@engine';
import { OwnerText } from './OwnerText';
import { typeSize, useSheetLook } from './sheetLook';
import { TermList } from './TermList';

export type TermDetailProps = { detail: Sentence; isBold?: boolean };

export function TermDetail({ detail, isBold }: TermDetailProps) {
  const { scale } = useSheetLook();
  return (
    <>
      <TermList
        lead={detail.text}
        terms={detail.terms}
        size={typeSize('text', scale)}
        isBold={isBold}
      />
      <OwnerText text={detail.ownerText} terms={detail.terms} />
    </>
  );
}
