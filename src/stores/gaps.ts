import { create } from 'zustand';
import { addAcceptedGaps, readAcceptedGaps, type AcceptedGaps } from '@database/gapRows';
import { gapKeys, type Card, type Needs } from '@engine';
import { cardEdits } from './cardEdits';
import { storage } from './storage';

/** What a card lacks that another card of the same person has. */
export type CardGap = { card: Card; gap: Needs };

export const useAcceptedGaps = create<AcceptedGaps>(() => ({}));

export async function loadAcceptedGaps() {
  useAcceptedGaps.setState(await storage().database.read(readAcceptedGaps), true);
}

export function closeGaps(gaps: readonly CardGap[]) {
  return cardEdits.addNeeds(Object.fromEntries(gaps.map(({ card, gap }) => [card.id, gap])));
}

export async function acceptGaps(gaps: readonly CardGap[]) {
  await storage().database.transaction(async sql => {
    for (const { card, gap } of gaps) await addAcceptedGaps(sql, card.id, gapKeys(gap));
  });
  await loadAcceptedGaps();
}
