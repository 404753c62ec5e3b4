import { gapOf, LIMITS, nameKey, personKey, type Card, type CardContent } from '@engine';
import type { CardGap } from '@stores/gaps';

type Holder = Parameters<typeof personKey>[0];

/** The cards of these people. A conflict copy is no card of its own. */
export function cardsOf(people: readonly Holder[], cards: readonly Card[]): Card[] {
  const keys = people.map(personKey);
  return cards.filter(card => card.conflictOf === null && keys.includes(personKey(card)));
}

/** Where the other cards lack what a save has added or made stricter. */
export function gapsOpenedBy(saved: Card, before: CardContent, others: Card[]): CardGap[] {
  const added = gapOf(before, [saved]);
  return others.flatMap(card => {
    const gap = added && gapOf(card, [added]);
    return gap ? { card, gap } : [];
  });
}

/** A label that none of the person's other cards has: "School 2", or "Card 2" for an empty one. */
export function distinctLabel(label: string, others: readonly Card[], unnamed: string): string {
  const taken = new Set(others.map(card => nameKey(card.label)));
  const stem = Array.from(label.replace(/ \d{1,2}$/, '') || unnamed);
  let distinct = label;
  for (let n = 2; taken.has(nameKey(distinct)); n++) {
    distinct = `${stem.slice(0, LIMITS.label - ` ${n}`.length).join('')} ${n}`;
  }
  return distinct;
}
