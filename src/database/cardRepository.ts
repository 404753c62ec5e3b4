import type { Card } from '@engine';
import { deleteCards, readCards, writeCards } from './cardRows';
import type { Database } from './connection';
import type { Sql } from './statements';

/** Cards by id as they now stand; null for one that was purged. */
export type CardChanges = ReadonlyMap<string, Card | null>;

/** The cards, inside one transaction. */
export type CardTable = {
  sql: Sql;
  live(): Promise<Card[]>;
  find(ids: readonly string[]): Promise<Card[]>;
  copiesOf(ids: readonly string[]): Promise<Card[]>;
  ownedBy(ownerId: string): Promise<Card[]>;
  pendingFor(ownerId: string): Promise<Card[]>;
  put(cards: readonly Card[]): Promise<void>;
  purge(ids: readonly string[]): Promise<void>;
};

export type CardRepository = {
  live(): Promise<Card[]>;
  unsentDeletes(): Promise<Card[]>;
  change<T>(work: (table: CardTable) => Promise<T>): Promise<T>;
};

/** `onChange` hears of a change only once it is committed: SQLite first, memory second. */
export function createCardRepository(
  database: Database,
  onChange: (changes: CardChanges) => void
): CardRepository {
  return {
    live: () => database.read(sql => readCards(sql, 'live')),
    unsentDeletes: () => database.read(sql => readCards(sql, 'unsentDeletes')),

    async change(work) {
      const changes = new Map<string, Card | null>();
      const result = await database.transaction(sql =>
        work({
          sql,
          live: () => readCards(sql, 'live'),
          find: ids => readCards(sql, 'ids', JSON.stringify(ids)),
          copiesOf: ids => readCards(sql, 'copiesOf', JSON.stringify(ids)),
          ownedBy: ownerId => readCards(sql, 'ownedBy', ownerId),
          pendingFor: ownerId => readCards(sql, 'pendingFor', ownerId),
          async put(cards) {
            if (cards.length > 0) await writeCards(sql, cards);
            cards.forEach(card => changes.set(card.id, card));
          },
          async purge(ids) {
            if (ids.length > 0) await deleteCards(sql, ids);
            ids.forEach(id => changes.set(id, null));
          },
        })
      );
      if (changes.size > 0) onChange(changes);
      return result;
    },
  };
}
