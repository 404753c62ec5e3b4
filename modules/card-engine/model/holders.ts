import type { CardContent } from './card';
import { nameKey } from './text';

export type Holder = Pick<CardContent, 'holderName' | 'relationship'>;

/** A person is a name and a relationship together: a parent and a child may share a name. */
export function personKey({ holderName, relationship }: Holder): string {
  return `${relationship} ${nameKey(holderName)}`;
}

/** The cards of each person, in the order given. Names that differ only in typing are one name. */
export function groupByHolder<T extends Holder>(cards: readonly T[]): [T, ...T[]][] {
  const groups = new Map<string, [T, ...T[]]>();
  for (const card of cards) {
    const key = personKey(card);
    const group = groups.get(key);
    if (group) group.push(card);
    else groups.set(key, [card]);
  }
  return [...groups.values()];
}
