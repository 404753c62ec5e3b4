import { composeFamily, tagOf, type Card, type Language } from '@engine';
import { useCardLanguage } from './useCardLanguage';
import { useShownCards } from './useCards';
import { useSetting } from '@hooks/app/useSettings';

function open(cards: Card[], tag: string, ownerLang: Language) {
  const [first, ...rest] = cards;
  if (!first) return null;
  return {
    cards,
    /** The card itself, unless this is a family card. */
    single: rest.length === 0 ? first : null,
    composed: composeFamily([first, ...rest], tag, ownerLang),
  };
}

/**
 * One card, or several as a family card. Null if any of them is gone: a family card that quietly
 * lost a member would lose that person's allergens.
 */
export function useComposedCard(ids: readonly string[]) {
  const cards = useShownCards(ids);
  const tag = tagOf(useCardLanguage(cards[0]), useSetting('destination')?.code);
  const ownerLang = useSetting('ownerLanguage');
  const isComplete = cards.length === new Set(ids).size;
  return isComplete ? open(cards, tag, ownerLang) : null;
}

export type OpenedCard = NonNullable<ReturnType<typeof useComposedCard>>;
