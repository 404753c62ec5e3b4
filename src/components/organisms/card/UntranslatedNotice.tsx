import { Notice } from '@components/molecules/Notice';
import { codeOf, isKnown, mergeAllergens, type Card } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';

export type UntranslatedNoticeProps = { cards: Card[] };

export function UntranslatedNotice({ cards }: UntranslatedNoticeProps) {
  const t = useText();
  const { joined, nameOf } = useNames();
  const typed = mergeAllergens(cards.flatMap(card => card.allergens)).filter(
    choice => !isKnown(codeOf(choice))
  );
  const note = cards.some(card => card.note) ? [t('card.yourNote')] : [];
  const names = [...new Set(typed.map(nameOf)), ...note];
  if (names.length === 0) return null;
  return <Notice text={t('card.untranslated', { names: joined(names) })} />;
}
