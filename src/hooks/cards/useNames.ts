import { choiceName, nameKey, rowOf, type Card, type Choice } from '@engine';
import { useText } from '@translations/text';
import { useSetting } from '@hooks/app/useSettings';
import { useAllCards } from './useCards';

/** Names as the owner reads them. */
export function useNames() {
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const joined = (names: readonly string[]) => names.join(rowOf(lang).separator);
  const cards = useAllCards();
  /** Two people with one name are told apart by their relationship. */
  const personOf = ({ holderName, relationship }: Pick<Card, 'holderName' | 'relationship'>) => {
    const name = nameKey(holderName);
    const hasNamesake = cards.some(
      card => card.relationship !== relationship && nameKey(card.holderName) === name
    );
    return hasNamesake
      ? `${holderName} (${t(`editor.relationships.${relationship}`)})`
      : holderName;
  };
  const holderOf = (card: Card) =>
    card.conflictOf ? t('common.conflictCopy', { name: personOf(card) }) : personOf(card);
  const titleOf = (card: Card) => [holderOf(card), card.label].filter(Boolean).join(' · ');
  return {
    lang,
    joined,
    personOf,
    holderOf,
    titleOf,
    titlesOf: (cards: readonly Card[]) => joined(cards.map(titleOf)),
    nameOf: (choice: Choice) => choiceName(choice, lang),
    listOf: (choices: readonly Choice[]) => joined(choices.map(each => choiceName(each, lang))),
  };
}
