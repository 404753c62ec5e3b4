import { create } from 'zustand';
import type { CardChanges } from '@database/cardRepository';
import type { Card } from '@engine';

type Cards = {
  /** The live cards, oldest first. */
  cards: Card[];
  /** Deleted here, and not yet in their account. */
  deleted: Card[];
};

/** It mirrors the database and changes only after a commit. */
export const useCardStore = create<Cards>(() => ({ cards: [], deleted: [] }));

const compare = (a: string, b: string) => (a < b ? -1 : Number(a > b));

/** A conflict copy is as old as its original, and comes after it. */
const placeOf = (card: Card) => `${card.createdAt} ${card.conflictOf ? 1 : 0} ${card.id}`;

export function mirrorChanges(changes: CardChanges) {
  useCardStore.setState(({ cards, deleted }) => {
    const all = [...cards, ...deleted]
      .filter(card => !changes.has(card.id))
      .concat([...changes.values()].flatMap(card => card ?? []))
      .sort((a, b) => compare(placeOf(a), placeOf(b)));
    return {
      cards: all.filter(card => card.deletedAt === null),
      deleted: all.filter(card => card.deletedAt !== null && card.syncState === 'pending'),
    };
  });
}
