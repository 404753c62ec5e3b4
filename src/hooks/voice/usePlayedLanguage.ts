import type { Language } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useCardLanguages } from '@hooks/cards/useCardLanguage';
import { useAllCards } from '@hooks/cards/useCards';

/**
 * The language that cards will be played in: of those that they open in, the one used last, or else
 * the one that new cards get. The owner's own comes last, since a trip needs the other.
 */
export function usePlayedLanguage(): Language {
  const ownerLang = useSetting('ownerLanguage');
  const forNewCards = useSetting('defaultCardLanguage');
  const recent = useSetting('recentLanguages');
  const inUse = useCardLanguages(useAllCards());
  const likeliestFirst = [...recent.filter(lang => inUse.includes(lang)), ...inUse, forNewCards];
  return likeliestFirst.find(lang => lang !== ownerLang) ?? ownerLang;
}
