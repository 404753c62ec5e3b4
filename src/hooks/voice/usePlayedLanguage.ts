import type { Language } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useLanguageOf } from '@hooks/cards/useCardLanguage';
import { useAllCards } from '@hooks/cards/useCards';

/**
 * The language that cards will be played in: the destination's, or of those that they open in the one
 * used last, or else the one that new cards get. The owner's own comes last, as a trip needs the other.
 */
export function usePlayedLanguage(): Language {
  const ownerLang = useSetting('ownerLanguage');
  const forNewCards = useSetting('defaultCardLanguage');
  const recent = useSetting('recentLanguages');
  const inUse = useAllCards().map(useLanguageOf());
  const local = useSetting('destination')?.lang;
  const likeliestFirst = [...recent.filter(lang => inUse.includes(lang)), ...inUse, forNewCards];
  return local ?? likeliestFirst.find(lang => lang !== ownerLang) ?? ownerLang;
}
