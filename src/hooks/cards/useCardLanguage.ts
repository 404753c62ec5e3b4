import { matchLanguage, type Card, type Language } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useShownStore } from '@stores/settings';

/**
 * Gives the language that a card opens in: the one picked for it since the country last changed, else
 * the destination's, else its own. With no card, the default card language stands for its own.
 */
export function useLanguageOf(): (card: Card | undefined) => Language {
  const shown = useShownStore();
  const local = useSetting('destination')?.lang;
  const forNewCards = useSetting('defaultCardLanguage');
  return card =>
    matchLanguage(shown[card?.id ?? ''] ?? local ?? card?.primaryLanguage ?? forNewCards);
}

export function useCardLanguage(card: Card | undefined): Language {
  return useLanguageOf()(card);
}
