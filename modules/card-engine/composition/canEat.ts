import type { CardContent } from '../model/card';
import type { Holder } from '../model/holders';
import { findConflicts } from '../validation/conflicts';
import { isPlainFood } from '../validation/plainFood';
import type { Section, Term } from './composed';
import { inCardOrder } from './order';
import { holderLine, type Subject } from './sections';
import { section, type Writer } from './writer';

/**
 * Plain foods that clash with nothing are ticked. The rest stand under one condition, each with the
 * allergens likely in it. A blocked food is left out, however it came onto the card.
 */
export function canEatSections(
  write: Writer,
  card: Pick<CardContent, 'allergens' | 'safeFoods'>,
  subject: Subject,
  people: readonly Holder[]
): Section[] {
  const conflicts = new Map(findConflicts(card).map(conflict => [conflict.index, conflict]));
  const allergenTerms = new Map(inCardOrder(card.allergens).map(a => [a, write.choice(a)]));
  const ticked: Term[] = [];
  const conditional: Term[] = [];
  const cautioned: Term[] = [];
  card.safeFoods.forEach((food, index) => {
    const conflict = conflicts.get(index);
    const term = write.choice(food);
    if (conflict?.kind === 'blocked') return;
    if (conflict) {
      const likely = conflict.clashes.flatMap(({ allergen }) => allergenTerms.get(allergen) ?? []);
      cautioned.push({ ...term, detail: write.sentence('only_if_free', likely) });
    } else if (isPlainFood(food)) ticked.push({ ...term, isTicked: true });
    else conditional.push(term);
  });
  conditional.push(...cautioned);
  if (ticked.length + conditional.length === 0) return [];
  return [
    ...section('header', [
      holderLine(write, people),
      write.line('text', `can_eat_header_${subject}`),
    ]),
    ...section('condition', [write.line('text', 'can_eat_condition', [...allergenTerms.values()])]),
    ...section('foods', write.list('allowed', null, ticked)),
    ...section('conditional', write.list('allowed', 'can_eat_conditional', conditional)),
  ];
}
