import { sql } from 'kysely';
import type { CardRecord, LiveRecord } from '@engine';
import type { Sql } from './tables';

/** Cards by their link. Plain SQL, since the query builder would cost more than these queries. */
export function sharedCardStore(db: Sql) {
  return {
    /** Changes whenever anything in the link's account does. A dead link has none. */
    async stampOfLink(token: string) {
      const { rows } = await sql<{ clock: number }>`
        select clock from cards join accounts on accounts.id = owner_id
        where share_token = ${token}`.execute(db);
      return rows[0]?.clock;
    },

    /** The link's card, then every other version in its conflict. A dead link has none. */
    async versionsAtLink(token: string) {
      const { rows } = await sql<{ record: string }>`
        with recursive versions as (
          select owner_id, id, conflict_of, share_token, changed_at, record from cards
          where share_token = ${token}
          union
          select cards.owner_id, cards.id, cards.conflict_of, cards.share_token,
            cards.changed_at, cards.record
          from versions cross join cards
          where cards.owner_id = versions.owner_id and cards.conflict_of = versions.id
            or cards.owner_id = versions.owner_id and cards.id = versions.conflict_of
        )
        select record from versions
        order by case when share_token = ${token} then 0 else 1 end, changed_at`.execute(db);
      return rows
        .map(({ record }) => JSON.parse(record) as CardRecord)
        .filter((card): card is LiveRecord => card.deletedAt === null);
    },
  };
}
