import type { Sql } from './statements';

/** Another account's card, and an account that has been given a copy of it. */
export type Copied = { cardId: string; ownerId: string };

export function readCopied(sql: Sql): Promise<Copied[]> {
  return sql.getAllAsync('SELECT cardId, ownerId FROM copied_cards');
}

export async function markCopied(sql: Sql, cardIds: readonly string[], ownerId: string) {
  await sql.runAsync(
    'INSERT OR IGNORE INTO copied_cards SELECT value, ? FROM json_each(?)',
    ownerId,
    JSON.stringify(cardIds)
  );
}
