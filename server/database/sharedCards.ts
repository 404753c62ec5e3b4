import { sql, type SqlBool } from 'kysely';
import { versionsAmong, type LiveRecord } from '@engine';
import type { Sql } from './tables';

type Row = { id: string; changed_at: number; record: string };

const isInConflict = sql<SqlBool>`(conflict_of is not null or exists (
  select 1 from cards as other where other.owner_id = cards.owner_id and other.conflict_of = cards.id
))`;

/** Plain SQL, since the query builder would cost each viewer more than the query does. */
const byToken = (token: string) => sql<Row & { owner_id: string; in_conflict: SqlBool }>`
  select id, changed_at, record, owner_id, ${isInConflict} as in_conflict
  from cards where share_token = ${token}`;

/** The link's card, then the other versions in its conflict, read together so that none is missed. */
async function versionsOf(db: Sql, ownerId: string, token: string): Promise<Row[]> {
  const rows = await db
    .selectFrom('cards')
    .select(['id', 'changed_at', 'record', 'share_token'])
    .select(['owner_id as ownerId', 'conflict_of as conflictOf'])
    .where('owner_id', '=', ownerId)
    .where('live', '=', 1)
    .where(eb => eb.or([eb('share_token', '=', token), isInConflict]))
    .orderBy('changed_at')
    .execute();
  const card = rows.find(row => row.share_token === token);
  return card ? [...new Set([card, ...versionsAmong(rows)(card)])] : [];
}

/** Finds the card behind a link, then its copies. `stamp` changes whenever any of them does. */
export function sharedCardFinder(db: Sql) {
  return async (token: string) => {
    const { rows } = await byToken(token).execute(db);
    const versions = rows[0]?.in_conflict ? await versionsOf(db, rows[0].owner_id, token) : rows;
    if (versions.length === 0) return null;
    return {
      stamp: versions.map(row => row.changed_at).join(),
      read: () =>
        versions.map(row => JSON.parse(row.record) as LiveRecord) as [LiveRecord, ...LiveRecord[]],
    };
  };
}
