import { onlyIn, type AllergenChoice, type Card } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';

/** Gives a function that words what some versions of a card have and the others lack, a line each. */
export function useDifferences() {
  const t = useText();
  const { joined, nameOf, listOf } = useNames();
  const rated = (allergen: AllergenChoice) => {
    const flag = allergen.crossContact ? [t('editor.crossContact')] : [];
    return `${nameOf(allergen)} (${joined([t(`common.severity.${allergen.severity}`), ...flag])})`;
  };
  const nameLine = (card: Card) =>
    t('account.conflict.name', {
      name: [card.holderName, card.label, t(`editor.relationships.${card.relationship}`)]
        .filter(Boolean)
        .join(' · '),
    });
  const contactLine = ({ contactName, contactPhone }: Card) =>
    contactName || contactPhone ? `${t('emergency.contact')}: ${contactName} ${contactPhone}` : [];
  const detailLines = (cards: Card[]) => [...cards.map(nameLine), ...cards.flatMap(contactLine)];

  return ([first, ...rest]: Card[], [other, ...others]: Card[]): string[] => {
    if (!first || !other) return [];
    const only = onlyIn([first, ...rest], [other, ...others]);
    const otherDetails = detailLines([other, ...others]);
    return [
      ...only.allergens.map(rated),
      ...(only.carriesInjector ? [t('editor.injector')] : []),
      ...only.notes.map(note => t('account.conflict.note', { note })),
      ...(only.safeFoods.length > 0
        ? [t('account.conflict.foods', { names: listOf(only.safeFoods) })]
        : []),
      ...new Set(detailLines([first, ...rest]).filter(line => !otherDetails.includes(line))),
    ].map(line => `• ${line}`);
  };
}
