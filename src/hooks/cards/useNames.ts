import { choiceName, localeOf, type Card, type Choice } from '@engine';
import { useText } from '@translations/text';
import { useSetting } from '@hooks/app/useSettings';

/** Names as the owner reads them. */
export function useNames() {
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const joined = (names: readonly string[]) => names.join(localeOf(lang).separator);
  const holderOf = ({ holderName, conflictOf }: Card) =>
    conflictOf ? t('common.conflictCopy', { name: holderName }) : holderName;
  return {
    joined,
    holderOf,
    titleOf: (card: Card) => [holderOf(card), card.label].filter(Boolean).join(' · '),
    nameOf: (choice: Choice) => choiceName(choice, lang),
    listOf: (choices: readonly Choice[]) => joined(choices.map(each => choiceName(each, lang))),
  };
}
