import type { CardRecord, PulledCard } from '@engine';
import { lockCards, type LockedCards } from './lockedCards';
import { marksOf } from './marks';
import type { Sql } from './tables';

export function cardStore(db: Sql) {
  return {
    /** Runs `work` in a transaction, alone among the account's writers. Null if it is gone. */
    withLock: <T>(ownerId: string, work: (account: LockedCards) => Promise<T>) =>
      db.transaction().execute(async trx => {
        const account = await lockCards(trx, ownerId);
        return account && work(account);
      }),

    async changedAfter(ownerId: string, stamp: number, most: number): Promise<PulledCard[]> {
      const rows = await db
        .selectFrom('cards')
        .select(['record', 'changed_at'])
        .where('owner_id', '=', ownerId)
        .where('changed_at', '>', stamp)
        .orderBy('changed_at')
        .limit(most)
        .execute();
      return rows.map(row => ({
        ...(JSON.parse(row.record) as CardRecord),
        ownerId,
        changedAt: new Date(row.changed_at).toISOString(),
      }));
    },

    marksOf: (ownerId: string) => marksOf(db, ownerId),
  };
}
