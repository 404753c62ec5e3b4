import type { Sql } from './tables';

export function accountStore(db: Sql) {
  return {
    /** Resolves to the address's user id, which is `newUserId` if it had no account. */
    openSession: (email: string, newUserId: string, tokenHash: string, now: number) =>
      db.transaction().execute(async trx => {
        const { id } = await trx
          .insertInto('accounts')
          .values({ id: newUserId, email, clock: 0 })
          .onConflict(conflict => conflict.column('email').doUpdateSet({ email }))
          .returning('id')
          .executeTakeFirstOrThrow();
        await trx
          .insertInto('sessions')
          .values({ token_hash: tokenHash, owner_id: id, used_at: now })
          .execute();
        return id;
      }),

    findSession: (tokenHash: string) =>
      db
        .selectFrom('sessions')
        .select(['owner_id as ownerId', 'used_at as usedAt'])
        .where('token_hash', '=', tokenHash)
        .executeTakeFirst(),

    async noteUse(tokenHash: string, now: number) {
      await db
        .updateTable('sessions')
        .set({ used_at: now })
        .where('token_hash', '=', tokenHash)
        .execute();
    },

    async endSession(tokenHash: string) {
      await db.deleteFrom('sessions').where('token_hash', '=', tokenHash).execute();
    },

    async endSessionsOf(userId: string) {
      await db.deleteFrom('sessions').where('owner_id', '=', userId).execute();
    },

    async endSessionsUnusedSince(time: number) {
      await db.deleteFrom('sessions').where('used_at', '<=', time).execute();
    },

    async exists(userId: string) {
      const query = db.selectFrom('accounts').select('id').where('id', '=', userId);
      return (await query.executeTakeFirst()) !== undefined;
    },

    /** Its sessions, cards, links and edit ids go with it. */
    async remove(userId: string) {
      await db.deleteFrom('accounts').where('id', '=', userId).execute();
    },
  };
}
