import { LIMITS, type Conflict, type Problem } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';

/** The schema's messages are translation keys. */
export function useProblemText() {
  const t = useText();
  return (problem: string | null | undefined) =>
    problem ? t(`editor.problems.${problem as Problem}`, LIMITS) : null;
}

/** A verdict, then each reason with the allergens that it applies to. */
export function useConflictText() {
  const t = useText();
  const { nameOf, listOf } = useNames();
  return ({ kind, food, clashes }: Conflict): string => {
    const reasons = [...new Set(clashes.map(({ reason }) => reason))].map(reason => {
      const allergens = clashes.filter(clash => clash.reason === reason).map(c => c.allergen);
      return t(`editor.reasons.${reason}`, { names: listOf(allergens) });
    });
    const verdict = clashes[0]?.reason === 'againstDiet' ? 'blockedByDiet' : kind;
    return [t(`editor.${verdict}`, { name: nameOf(food) }), ...reasons].join('\n');
  };
}
