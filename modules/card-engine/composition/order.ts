import { allergens } from '../library/catalogue';
import { withoutDiets } from '../library/diets';
import { SEVERITIES, type AllergenChoice } from '../model/card';
import { severityOf } from '../model/choices';
import { withGroupSeverities } from '../model/coverage';

const PLACES = new Map(allergens.map(({ code }, place) => [code, place]));

/** Worst first; within a severity related allergens together, then those that were typed. */
export function inCardOrder<T extends AllergenChoice>(choices: readonly T[]): T[] {
  const place = (choice: T) =>
    SEVERITIES.indexOf(severityOf(choice)) * (PLACES.size + 1) +
    (PLACES.get(choice.allergenCode ?? '') ?? PLACES.size);
  return [...choices].sort((a, b) => place(a) - place(b));
}

/** The severities that occur, worst first, each with its allergens in card order. A diet has none. */
export function bySeverity(choices: readonly AllergenChoice[]) {
  const ordered = inCardOrder(withGroupSeverities(withoutDiets(choices)));
  return SEVERITIES.map(severity => ({
    severity,
    allergens: ordered.filter(choice => severityOf(choice) === severity),
  })).filter(group => group.allergens.length > 0);
}
