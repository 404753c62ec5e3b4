import { composeFamily, tagOf, type Card, type Language } from '@engine';
import { useCardLanguage } from './useCardLanguage';
import { useShownCards } from './useCards';
import { useLanguageState } from '@hooks/app/useLanguages';
import { useSetting } from '@hooks/app/useSettings';

function open([first, ...rest]: Card[], tag: string, ownerLang: Language) {
  if (!first) return null;
  const cards: [Card, ...Card[]] = [first, ...rest];
  return {
    cards,
    /** The card itself, unless this is a family card. */
    single: rest.length === 0 ? first : null,
    composed: composeFamily(cards, tag, ownerLang),
  };
}

/**
 * One card, or several as a family card. It is gone if any of them is: a family card that quietly
 * lost a member would lose that person's allergens.
 */
export function useComposedCard(ids: readonly string[]) {
  const cards = useShownCards(ids);
  const lang = useCardLanguage(cards[0]);
  const tag = tagOf(lang, useSetting('destination')?.code);
  const ownerLang = useSetting('ownerLanguage');
  const loading = useLanguageState(lang);
  const state = cards.length === new Set(ids).size ? loading : 'gone';
  return { state, lang, opened: state === 'ready' ? open(cards, tag, ownerLang) : null };
}

export type OpenedCard = NonNullable<ReturnType<typeof open>>;
