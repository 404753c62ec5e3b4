import { useEffect } from 'react';
import { searchWarmUp, type Language } from '@engine';
import { inSteps } from './inSteps';

const START_MS = 400;

/** Builds the search indexes once the picker has opened. */
export function useSearchWarmUp(lang: Language) {
  useEffect(() => inSteps(START_MS, searchWarmUp(lang)), [lang]);
}
