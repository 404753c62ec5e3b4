import { allergensByCode } from '../library/catalogue';
import type { AllergenChoice, CardContent } from '../model/card';
import type { Holder } from '../model/holders';
import { findConflicts, type Conflict } from '../validation/conflicts';
import { isPlainFood } from '../validation/plainFood';
import type { Subject } from './blocks';
import type { Section, Term } from './composed';
import { distinctTerms } from './forbidden';
import { inCardOrder } from './order';
import { holderLine } from './sections';
import { section, type Writer } from './writer';

/** The allergens, and for a diet the foods that it leaves out. */
function avoidedTerms(write: Writer, allergens: readonly AllergenChoice[]): Term[] {
  return distinctTerms(
    inCardOrder(allergens).flatMap(allergen => {
      const excluded = allergensByCode.get(allergen.allergenCode ?? '')?.excludes;
      return excluded?.map(code => write.entry(code)) ?? write.choice(allergen);
    })
  );
}

function withCondition(write: Writer, food: Term, { clashes }: Conflict): Term {
  const [detail = null, ...remarks] = (['only_if_free', 'only_if_suits'] as const).flatMap(key => {
    const named = clashes.filter(
      ({ reason }) => (reason === 'mayBeAgainstDiet') === (key === 'only_if_suits')
    );
    return named.length > 0
      ? write.sentence(
          key,
          named.map(({ allergen }) => write.choice(allergen))
        )
      : [];
  });
  return { ...food, detail, remarks };
}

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
  const conflicts = new Map(
    findConflicts(card, write.ownerLang, write.lang).map(conflict => [conflict.index, conflict])
  );
  const avoided = avoidedTerms(write, card.allergens);
  const ticked: Term[] = [];
  const conditional: Term[] = [];
  const cautioned: Term[] = [];
  card.safeFoods.forEach((food, index) => {
    const conflict = conflicts.get(index);
    const term = write.choice(food);
    if (conflict?.kind === 'blocked') return;
    if (conflict) {
      cautioned.push(withCondition(write, term, conflict));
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
    ...section('condition', [
      write.line('text', `can_eat_condition${avoided.length === 1 ? '_one' : ''}`, avoided),
    ]),
    ...section('foods', write.list('allowed', null, ticked)),
    ...section('conditional', write.list('allowed', 'can_eat_conditional', conditional)),
  ];
}
