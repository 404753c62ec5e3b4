import { useState } from 'react';
import type { Card, Language } from '@engine';
import { useCardLanguage } from './useCardLanguage';
import { useSetting } from '@hooks/app/useSettings';

const TRIP_MS = 3 * 24 * 60 * 60 * 1000;

/**
 * The best guess at what bystanders read. On a trip that is the foreign language used last, even if
 * the owner has since read a card in their own.
 */
export function useLocalLanguage(card: Card | undefined, isCardOpen: boolean): Language {
  const ownerLang = useSetting('ownerLanguage');
  const fallback = useSetting('defaultCardLanguage');
  const recent = useSetting('recentLanguages');
  const abroadAt = useSetting('abroadAt');
  const cardLang = useCardLanguage(card);
  const [now] = useState(Date.now);
  const guess = (isCardOpen ? undefined : recent[0]) ?? (card ? cardLang : fallback);
  if (guess !== ownerLang || now - abroadAt > TRIP_MS) return guess;
  return recent.find(lang => lang !== ownerLang) ?? guess;
}
