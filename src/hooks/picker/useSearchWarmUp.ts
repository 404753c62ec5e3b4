import { useEffect } from 'react';
import { searchWarmUp, type Language } from '@engine';

const START_MS = 400;
const PAUSE_MS = 30;

/** Builds the search indexes once the picker has opened, with pauses so that taps get through. */
export function useSearchWarmUp(lang: Language) {
  useEffect(() => {
    const steps = searchWarmUp(lang);
    const next = () => {
      steps.shift()?.();
      if (steps.length > 0) timer = setTimeout(next, PAUSE_MS);
    };
    let timer = setTimeout(next, START_MS);
    return () => clearTimeout(timer);
  }, [lang]);
}
