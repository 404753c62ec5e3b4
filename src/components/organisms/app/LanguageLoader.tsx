import { usePreparedLanguages } from '@hooks/app/useLanguages';
import { useLanguageOf } from '@hooks/cards/useCardLanguage';
import { useAllCards } from '@hooks/cards/useCards';
import { useWhereabouts } from '@hooks/place/usePlace';

/** Draws nothing. It keeps loaded every language that a card or the call for help would open in. */
export function LanguageLoader() {
  const ofCards = [...useAllCards(), undefined].map(useLanguageOf());
  usePreparedLanguages([...ofCards, ...useWhereabouts().map(({ lang }) => lang)]);
  return null;
}
