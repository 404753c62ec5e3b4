import { sql } from 'kysely';
import type { LiveRecord } from '@engine';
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

    /** The link's card, then its conflict copies and theirs in turn. A dead link has none. */
    async versionsAtLink(token: string) {
      const { rows } = await sql<{ record: string }>`
        with recursive versions as (
          select owner_id, id, changed_at, record, 0 as is_copy from cards
          where share_token = ${token}
          union
          select cards.owner_id, cards.id, cards.changed_at, cards.record, 1
          from versions cross join cards
          where cards.owner_id = versions.owner_id and cards.conflict_of = versions.id
        )
        select record from versions order by is_copy, changed_at`.execute(db);
      return rows.map(({ record }) => JSON.parse(record) as LiveRecord);
    },
  };
}
