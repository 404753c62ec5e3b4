import {
  gapOf,
  isDiet,
  mergeAllergens,
  personKey,
  withAllergens,
  type Card,
  type Needs,
} from '@engine';
import { useAcceptedGaps, type CardGap } from '@stores/gaps';
import { useText } from '@translations/text';
import { useOwnCards } from './useCards';
import { useNames } from './useNames';

/** Where the cards of this card's holder disagree, unless the owner has accepted that. */
export function useGaps(held: Card): CardGap[] {
  const accepted = useAcceptedGaps();
  const person = personKey(held);
  const own = useOwnCards();
  if (!own.some(card => card.id === held.id)) return [];
  const cards = own.filter(card => !card.conflictOf && personKey(card) === person);
  const needs = {
    allergens: mergeAllergens(cards.flatMap(card => card.allergens)),
    carriesInjector: cards.some(card => card.carriesInjector),
  };
  return cards.flatMap(card => {
    const gap = gapOf(card, [needs], accepted[card.id]);
    return gap ? { card, gap } : [];
  });
}

export function useGapText() {
  const t = useText();
  const { joined, listOf, nameOf, titleOf } = useNames();

  const needsText = ({ allergens, carriesInjector }: Needs) =>
    joined([
      ...allergens.map(each =>
        isDiet(each) ? nameOf(each) : `${nameOf(each)} (${t(`common.severity.${each.severity}`)})`
      ),
      ...(carriesInjector ? [t('editor.otherCards.injector')] : []),
    ]);

  /** A paragraph a card: what it lacks, and what else adding that would change. */
  const describe = (gaps: readonly CardGap[]) =>
    gaps.map(({ card, gap }) => {
      const foods = withAllergens(card, gap.allergens)?.removedFoods;
      const lacks = t('editor.otherCards.lacks', { card: titleOf(card), names: needsText(gap) });
      if (!foods) return `${lacks}\n${t('editor.otherCards.full')}`;
      if (foods.length === 0) return lacks;
      return `${lacks}\n${t('editor.otherCards.removesFoods', { names: listOf(foods) })}`;
    });

  return { needsText, describe };
}
