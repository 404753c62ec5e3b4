import { randomUUID } from 'node:crypto';
import type { Sql } from './tables';

/** A device whose mark is older than these sends its cards again, which changes nothing. */
const MARKS_KEPT = 1000;

/** Each change to an account leaves a random mark. A restored backup lacks those made since. */
export function marksOf(db: Sql, ownerId: string) {
  const own = db.selectFrom('marks').select(['number', 'mark']).where('owner_id', '=', ownerId);
  const newest = own.orderBy('number', 'desc').limit(1);

  return {
    latest: async () => (await newest.executeTakeFirst())?.mark,

    has: async (mark: string) =>
      (await newest.where('mark', '=', mark).executeTakeFirst()) !== undefined,

    /** Only under the account's lock. */
    async add() {
      const number = ((await newest.executeTakeFirst())?.number ?? 0) + 1;
      await db
        .insertInto('marks')
        .values({ owner_id: ownerId, number, mark: randomUUID() })
        .execute();
      await db
        .deleteFrom('marks')
        .where('owner_id', '=', ownerId)
        .where('number', '<=', number - MARKS_KEPT)
        .execute();
    },
  };
}

export type Marks = ReturnType<typeof marksOf>;
