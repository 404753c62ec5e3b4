import { LIMITS } from '../model/card';
import { characterCount } from '../model/text';

/** Why a cleaned name cannot be an allergen or a food in the owner's own words, if it cannot. */
export function customNameProblem(name: string): 'customRequired' | 'customTooLong' | undefined {
  if (name === '') return 'customRequired';
  return characterCount(name) > LIMITS.customName ? 'customTooLong' : undefined;
}
