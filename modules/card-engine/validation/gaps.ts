import type { CardContent } from '../model/card';
import { choiceKey, severityOf } from '../model/choices';
import { understatedBy } from './additions';

/** What is true of a person on every card of theirs. */
export type Needs = Pick<CardContent, 'allergens' | 'carriesInjector'>;

const INJECTOR = 'carries injector';

const keyOf = (allergen: Needs['allergens'][number]) =>
  `${choiceKey(allergen)} ${severityOf(allergen)} ${allergen.crossContact}`;

/** Names each part of a gap, so that accepting it does not accept a later or a graver one. */
export function gapKeys({ allergens, carriesInjector }: Needs): string[] {
  return [...allergens.map(keyOf), ...(carriesInjector ? [INJECTOR] : [])];
}

/** What the others say and this card does not, apart from what was accepted. Null if nothing. */
export function gapOf(card: Needs, others: readonly Needs[], accepted: readonly string[] = []) {
  const stated = others.flatMap(other => other.allergens);
  const gap = {
    allergens: understatedBy(card, stated).filter(each => !accepted.includes(keyOf(each))),
    carriesInjector:
      !card.carriesInjector &&
      !accepted.includes(INJECTOR) &&
      others.some(other => other.carriesInjector),
  };
  return gapKeys(gap).length > 0 ? gap : null;
}
