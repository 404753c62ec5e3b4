import type { Allergen } from '../library/catalogue';
import type { Clashes, Reason } from './clashes';

const CERTAIN: (Reason | undefined)[] = ['is', 'contains'];
/** Cross-reaction means nothing to a diet, and "fish" can be a kind that it allows. */
const POSSIBLE: (Reason | undefined)[] = [...CERTAIN, 'holds', 'mayContain', 'named'];

/** Why a food with these clashes may not suit a diet, if it may not. */
export function dietReason(diet: Allergen, clashes: Clashes): Reason | undefined {
  const { excludes = [], alsoExcludes = [], dependsOn = [] } = diet;
  const ruledOut = [...excludes, ...alsoExcludes];
  if (ruledOut.some(code => CERTAIN.includes(clashes.get(code)))) return 'againstDiet';
  const isInDoubt = [...ruledOut, ...dependsOn].some(code => POSSIBLE.includes(clashes.get(code)));
  return isInDoubt ? 'mayBeAgainstDiet' : undefined;
}
