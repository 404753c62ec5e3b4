import { useEffect } from 'react';
import { composeFamily } from '@engine';
import { useCardStore } from '@stores/cards';
import { useSettingsStore, useShownStore } from '@stores/settings';
import { inSteps } from './inSteps';
import { languageOf } from './useCardLanguage';

const START_MS = 100;
const CARDS_IN_VIEW = 4;

/** After a launch, loads what the first cards need, and then runs `last`. */
export function useLaunchWarmUp(last: () => unknown) {
  useEffect(() => {
    const { ownerLanguage } = useSettingsStore.getState();
    const cards = useCardStore.getState().cards.slice(0, CARDS_IN_VIEW);
    const shown = useShownStore.getState();
    const steps = cards.map(
      card => () => composeFamily([card], languageOf(card, shown[card.id]), ownerLanguage)
    );
    return inSteps(START_MS, [...steps, last]);
  }, [last]);
}
