import { CONDITIONS } from '../library/catalogue';
import { lineage } from '../library/relations';
import type { AllergenChoice } from './card';
import { choiceKey, highestSeverity, newAllergen, severityOf } from './choices';

/** Those of `among` that include this allergen: tree nuts for cashew, coeliac disease for rye. */
export function groupsOver({ allergenCode }: AllergenChoice, among: readonly AllergenChoice[]) {
  const codes = allergenCode === null ? [] : lineage(allergenCode);
  return among.filter(
    ({ allergenCode: group }) =>
      group !== null && group !== allergenCode && codes.includes(CONDITIONS.get(group) ?? group)
  );
}

/** The allergen at the highest severity of these, and with the flag if any of them has it. */
export function ratedAs(allergen: AllergenChoice, ratings: readonly AllergenChoice[]) {
  return {
    allergenCode: allergen.allergenCode,
    customName: allergen.customName,
    severity: highestSeverity(ratings),
    crossContact: ratings.some(each => each.crossContact),
  };
}

export function isRatedAlike(a: AllergenChoice, b: AllergenChoice): boolean {
  return severityOf(a) === severityOf(b) && a.crossContact === b.crossContact;
}

/** The same list, in which no member is milder than its group. */
export function withGroupSeverities<T extends AllergenChoice>(allergens: readonly T[]): T[] {
  return allergens.map(allergen => {
    const severity = highestSeverity([allergen, ...groupsOver(allergen, allergens)]);
    return severity === allergen.severity ? allergen : { ...allergen, severity };
  });
}

const isAtDefault = (allergen: AllergenChoice) =>
  isRatedAlike(allergen, newAllergen(allergen.allergenCode, null));

/**
 * A new pick, rated as the owner rated it before taking it off the card. Failing that, it takes
 * what they had set for a group or a member that it replaces.
 */
export function ratedAsBefore(picked: AllergenChoice, removed: readonly AllergenChoice[]) {
  const same = removed.filter(each => choiceKey(each) === choiceKey(picked)).slice(-1);
  const members = removed.filter(each => groupsOver(each, [picked]).length > 0);
  const related = [...groupsOver(picked, removed), ...members].filter(each => !isAtDefault(each));
  const ratings = same.length > 0 ? same : related;
  return ratings.length > 0 ? ratedAs(picked, ratings) : picked;
}
