import { matchLanguage, type Card, type Language } from '@engine';
import { useShownStore } from '@stores/settings';

/** The language that a card opens in: the one it was last shown in on this device, else its own. */
function languageOf(card: Card | undefined, shownIn: string | undefined): Language {
  return matchLanguage(shownIn ?? card?.primaryLanguage ?? '');
}

export function useCardLanguage(card: Card | undefined): Language {
  return languageOf(
    card,
    useShownStore(languages => languages[card?.id ?? ''])
  );
}

export function useCardLanguages(cards: readonly Card[]): Language[] {
  const shown = useShownStore();
  return cards.map(card => languageOf(card, shown[card.id]));
}
