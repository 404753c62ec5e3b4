import { sql } from 'kysely';
import type { Sql } from './tables';

export function limitStore(db: Sql) {
  return {
    /** Adds a hit to the key's running window, or starts one that lasts until `newEnd`. */
    count(key: string, now: number, newEnd: number) {
      const running = sql`limits.ends_at > ${now}`;
      return db
        .insertInto('limits')
        .values({ key, hits: 1, ends_at: newEnd })
        .onConflict(conflict =>
          conflict.column('key').doUpdateSet({
            hits: sql`case when ${running} then limits.hits + 1 else 1 end`,
            ends_at: sql`case when ${running} then limits.ends_at else excluded.ends_at end`,
          })
        )
        .returning(['hits', 'ends_at as endsAt'])
        .executeTakeFirstOrThrow();
    },

    async uncount(key: string) {
      await db
        .updateTable('limits')
        .set(eb => ({ hits: eb('hits', '-', 1) }))
        .where('key', '=', key)
        .where('hits', '>', 0)
        .execute();
    },

    async hits(key: string, now: number) {
      const running = await db
        .selectFrom('limits')
        .select('hits')
        .where('key', '=', key)
        .where('ends_at', '>', now)
        .executeTakeFirst();
      return running?.hits ?? 0;
    },

    async remove(key: string) {
      await db.deleteFrom('limits').where('key', '=', key).execute();
    },

    async removeEnded(now: number) {
      await db.deleteFrom('limits').where('ends_at', '<=', now).execute();
    },
  };
}
