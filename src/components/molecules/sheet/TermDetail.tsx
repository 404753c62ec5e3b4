import type { Sentence } from '@engine';
import { OwnerText } from './OwnerText';
import { typeSize, useSheetLook } from './sheetLook';
import { TermList } from './TermList';

export type TermDetailProps = {
  detail: Sentence;
  /** For allergens: each is bold, beside its icon with a "no" mark of this colour. */
  mark?: string;
};

export function TermDetail({ detail, mark }: TermDetailProps) {
  const { scale } = useSheetLook();
  return (
    <>
      <TermList
        lead={detail.text}
        terms={detail.terms}
        size={typeSize('text', scale)}
        isBold={mark !== undefined}
        mark={mark}
      />
      <OwnerText text={detail.ownerText} terms={detail.terms} />
    </>
  );
}
