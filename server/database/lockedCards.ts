import type { CardRecord } from '@engine';
import { marksOf } from './marks';
import type { Sql } from './tables';

/**
 * One account's cards, inside a transaction. Updating the account's row takes its lock, so stamps
 * are committed in the order they are given and a pull cannot step over one.
 */
export async function lockCards(trx: Sql, ownerId: string) {
  const updateAccount = trx.updateTable('accounts').where('id', '=', ownerId);
  const ownCards = trx.selectFrom('cards').where('owner_id', '=', ownerId);

  const account = await updateAccount
    .set(eb => ({ clock: eb.ref('clock') }))
    .returning('clock')
    .executeTakeFirst();
  if (!account) return null;

  return {
    /** The account's latest stamp. */
    clock: () => account.clock,

    marks: marksOf(trx, ownerId),

    async find(cardId: string) {
      const row = await ownCards.select('record').where('id', '=', cardId).executeTakeFirst();
      return row && (JSON.parse(row.record) as CardRecord);
    },

    async countLive() {
      const { count } = await ownCards
        .select(eb => eb.fn.countAll<number>().as('count'))
        .where('live', '=', 1)
        .executeTakeFirstOrThrow();
      return count;
    },

    async store(card: CardRecord, stamp: number) {
      await updateAccount.set({ clock: stamp }).execute();
      account.clock = stamp;
      const columns = {
        changed_at: stamp,
        edit_id: card.editId,
        share_token: card.deletedAt === null ? card.shareToken : null,
        live: Number(card.deletedAt === null),
        conflict_of: card.deletedAt === null ? card.conflictOf : null,
        record: JSON.stringify(card),
      };
      await trx
        .insertInto('cards')
        .values({ owner_id: ownerId, id: card.id, ...columns })
        .onConflict(conflict => conflict.columns(['owner_id', 'id']).doUpdateSet(columns))
        .execute();
    },

    async hasSeen(cardId: string, editId: string) {
      const row = await trx
        .selectFrom('seen_edits')
        .select('edit_id')
        .where('owner_id', '=', ownerId)
        .where('card_id', '=', cardId)
        .where('edit_id', '=', editId)
        .executeTakeFirst();
      return row !== undefined;
    },

    async markSeen(cardId: string, editIds: readonly string[]) {
      if (editIds.length === 0) return;
      await trx
        .insertInto('seen_edits')
        .values(editIds.map(editId => ({ owner_id: ownerId, card_id: cardId, edit_id: editId })))
        .onConflict(conflict => conflict.doNothing())
        .execute();
    },
  };
}

export type LockedCards = NonNullable<Awaited<ReturnType<typeof lockCards>>>;
