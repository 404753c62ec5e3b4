import type { SyncApi } from '@api/contracts';
import type { CardRepository, CardTable } from '@database/cardRepository';

export type Round = {
  cards: CardRepository;
  api: SyncApi;
  ownerId: string;
  /** False once this session has ended. An answer that comes after that is ignored. */
  isCurrent: () => boolean;
};

/** One transaction of a round. */
export function change<T>({ cards, isCurrent }: Round, work: (table: CardTable) => Promise<T>) {
  return cards.change(table =>
    isCurrent() ? work(table) : Promise.reject(new Error('The session has ended'))
  );
}
