import { composeFamily, type Card, type Language } from '@engine';
import { useCardLanguage } from './useCardLanguage';
import { useShownCards } from './useCards';
import { useSetting } from '@hooks/app/useSettings';

function open(cards: Card[], lang: Language, ownerLang: Language) {
  const [first, ...rest] = cards;
  if (!first) return null;
  return {
    cards,
    /** The card itself, unless this is a family card. */
    single: rest.length === 0 ? first : null,
    composed: composeFamily([first, ...rest], lang, ownerLang),
  };
}

/**
 * One card, or several as a family card. Null if any of them is gone: a family card that quietly
 * lost a member would lose that person's allergens.
 */
export function useComposedCard(ids: readonly string[]) {
  const cards = useShownCards(ids);
  const lang = useCardLanguage(cards[0]);
  const ownerLang = useSetting('ownerLanguage');
  const isComplete = cards.length === new Set(ids).size;
  return isComplete ? open(cards, lang, ownerLang) : null;
}

export type OpenedCard = NonNullable<ReturnType<typeof useComposedCard>>;
