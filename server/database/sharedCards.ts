import { sql } from 'kysely';
import type { LiveRecord } from '@engine';
import type { Sql } from './tables';

type Row = { id: string; changed_at: number; record: string };

/** Plain SQL, since the query builder would cost each viewer more than the query does. */
const byToken = (token: string) => sql<Row & { owner_id: string; has_copies: boolean | number }>`
  select id, changed_at, record, owner_id, exists (
    select 1 from cards as other where other.owner_id = cards.owner_id and other.conflict_of = cards.id
  ) as has_copies
  from cards where share_token = ${token}`;

/** The card and its conflict copies, and theirs in turn, read together so that none is missed. */
async function versionsOf(db: Sql, ownerId: string, token: string): Promise<Row[]> {
  const rows = await db
    .selectFrom('cards')
    .select(['id', 'changed_at', 'record', 'share_token', 'conflict_of'])
    .where('owner_id', '=', ownerId)
    .where(eb => eb('share_token', '=', token).or('conflict_of', 'is not', null))
    .orderBy('changed_at')
    .execute();
  const versions = new Set(rows.filter(row => row.share_token === token));
  for (const { id } of versions) {
    rows.filter(row => row.conflict_of === id).forEach(copy => versions.add(copy));
  }
  return [...versions];
}

/** Finds the card behind a link, then its copies. `stamp` changes whenever any of them does. */
export function sharedCardFinder(db: Sql) {
  return async (token: string) => {
    const { rows } = await byToken(token).execute(db);
    const versions = rows[0]?.has_copies ? await versionsOf(db, rows[0].owner_id, token) : rows;
    if (versions.length === 0) return null;
    return {
      stamp: versions.map(row => row.changed_at).join(),
      read: () =>
        versions.map(row => JSON.parse(row.record) as LiveRecord) as [LiveRecord, ...LiveRecord[]],
    };
  };
}
