import type { AllergenChoice } from '../model/card';
import { allergensByCode } from './catalogue';

/** A diet is stored like an allergen. It has no severity, and a card words it as a choice. */
export function isDiet({ allergenCode }: Pick<AllergenChoice, 'allergenCode'>): boolean {
  return allergensByCode.get(allergenCode ?? '')?.category === 'diets';
}

export function withoutDiets<T extends AllergenChoice>(choices: readonly T[]): T[] {
  return choices.filter(choice => !isDiet(choice));
}
