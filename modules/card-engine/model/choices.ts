import { CONDITIONS } from '../library/catalogue';
import { isDiet } from '../library/diets';
import { SEVERITIES, type AllergenChoice, type Choice, type Severity } from './card';
import { accentsOf, nameKey } from './text';

export function codeOf(choice: Choice): string | null {
  return 'allergenCode' in choice ? choice.allergenCode : choice.foodCode;
}

/** Equal for two choices of the same thing. */
export function choiceKey(choice: Choice): string {
  return codeOf(choice) ?? `custom:${nameKey(choice.customName ?? '')}`;
}

/** Stricter, for joining cards with nobody to ask: maca is a root, and maçã an apple. */
export function spellingKey(choice: Choice): string {
  return choiceKey(choice) + accentsOf(choice.customName ?? '');
}

/** The words for a choice that the library cannot name: a custom one, or a newer version's code. */
export function typedName(choice: Choice): string {
  const code = codeOf(choice) ?? '';
  return choice.customName || code.replace(/_/g, ' ').trim() || code;
}

/** A condition is never a mere intolerance. A diet is stored as one, and never shown as one. */
export function severitiesFor(allergenCode: string | null): readonly Severity[] {
  if (isDiet({ allergenCode })) return ['intolerance'];
  return CONDITIONS.has(allergenCode ?? '') ? ['anaphylaxis', 'allergy'] : SEVERITIES;
}

export function severityOf({ allergenCode, severity }: AllergenChoice): Severity {
  const levels = severitiesFor(allergenCode);
  return levels.includes(severity) ? severity : (levels[levels.length - 1] ?? severity);
}

export function highestSeverity(allergens: readonly AllergenChoice[]): Severity {
  return SEVERITIES.find(level => allergens.some(a => severityOf(a) === level)) ?? 'allergy';
}

const INTOLERANCES = ['lactose', 'fructose', 'histamine', 'sugar', 'salt'];

export function newAllergen(
  allergenCode: string | null,
  customName: string | null
): AllergenChoice {
  const isMild = INTOLERANCES.includes(allergenCode ?? '') || isDiet({ allergenCode });
  return {
    allergenCode,
    customName,
    severity: isMild ? 'intolerance' : 'allergy',
    crossContact: allergenCode === 'coeliac',
  };
}

/** Raising to anaphylaxis turns the cross-contact flag on. No change of severity turns it off. */
export function withSeverity(allergen: AllergenChoice, severity: Severity): AllergenChoice {
  const raised = severity === 'anaphylaxis' && allergen.severity !== severity;
  return { ...allergen, severity, crossContact: allergen.crossContact || raised };
}

/** Each allergen once, at its highest severity and with any cross-contact flag kept. */
export function mergeAllergens(
  allergens: readonly AllergenChoice[],
  keyOf = choiceKey
): AllergenChoice[] {
  const merged = new Map<string, AllergenChoice>();
  for (const allergen of allergens) {
    const key = keyOf(allergen);
    const known = merged.get(key) ?? allergen;
    merged.set(key, {
      allergenCode: known.allergenCode,
      customName: known.customName,
      severity: highestSeverity([known, allergen]),
      crossContact: known.crossContact || allergen.crossContact,
    });
  }
  return [...merged.values()];
}
