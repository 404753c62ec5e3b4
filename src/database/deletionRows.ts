import type { Deletion } from '@engine';
import type { Sql } from './statements';

/** Keeps deletes that the server has, without content, in case a restored backup lacks them. */
export async function rememberDeletions(sql: Sql, ownerId: string, cards: readonly Deletion[]) {
  if (cards.length === 0) return;
  const fields = ['id', 'editId', 'basedOn', 'version', 'updatedAt', 'deletedAt'];
  await sql.runAsync(
    `REPLACE INTO deletions SELECT ?, value ->> 'id', value, true FROM json_each(?)`,
    ownerId,
    JSON.stringify(cards, fields)
  );
}

export async function unsendDeletions(sql: Sql, ownerId: string) {
  await sql.runAsync('UPDATE deletions SET isSent = false WHERE ownerId = ?', ownerId);
}

export async function readUnsentDeletions(sql: Sql, ownerId: string): Promise<Deletion[]> {
  const rows = await sql.getAllAsync<{ deletion: string }>(
    'SELECT deletion FROM deletions WHERE ownerId = ? AND NOT isSent',
    ownerId
  );
  return rows.map(row => JSON.parse(row.deletion) as Deletion);
}
