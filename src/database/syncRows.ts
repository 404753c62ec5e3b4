import type { Sql } from './statements';

/** A wish for a card's link: a first one, or a new one in place of `tokenToRevoke`. */
export type LinkRequest = { cardId: string; tokenToRevoke: string | null };

/** Notes that the server may hold these cards, so that deleting one has to be synced. */
export async function markSent(sql: Sql, cardIds: readonly string[]) {
  await sql.runAsync(
    'INSERT OR IGNORE INTO sent_cards SELECT value FROM json_each(?)',
    JSON.stringify(cardIds)
  );
}

export async function wasSent(sql: Sql, cardId: string): Promise<boolean> {
  return (await sql.getAllAsync('SELECT 1 FROM sent_cards WHERE cardId = ?', cardId)).length > 0;
}

export async function readCursor(sql: Sql, ownerId: string): Promise<string | null> {
  const [row] = await sql.getAllAsync<{ lastSyncAt: string }>(
    'SELECT lastSyncAt FROM sync_cursors WHERE ownerId = ?',
    ownerId
  );
  return row?.lastSyncAt ?? null;
}

export async function writeCursor(sql: Sql, ownerId: string, lastSyncAt: string) {
  await sql.runAsync('REPLACE INTO sync_cursors VALUES (?, ?)', ownerId, lastSyncAt);
}

export function readLinkRequests(sql: Sql): Promise<(LinkRequest & { ownerId: string })[]> {
  return sql.getAllAsync(
    'SELECT cardId, tokenToRevoke, ownerId FROM link_requests JOIN cards ON id = cardId'
  );
}

export async function addLinkRequest(sql: Sql, { cardId, tokenToRevoke }: LinkRequest) {
  // A wish for a first link must not displace a waiting revoke.
  const verb = tokenToRevoke === null ? 'INSERT OR IGNORE' : 'REPLACE';
  await sql.runAsync(`${verb} INTO link_requests VALUES (?, ?)`, cardId, tokenToRevoke);
}

export async function removeLinkRequest(sql: Sql, { cardId, tokenToRevoke }: LinkRequest) {
  await sql.runAsync(
    'DELETE FROM link_requests WHERE cardId = ? AND tokenToRevoke IS ?',
    cardId,
    tokenToRevoke
  );
}

/** Drops all that ties this device to an account which no longer exists. */
export async function forgetAccount(sql: Sql, ownerId: string) {
  for (const table of ['sent_cards', 'link_requests']) {
    await sql.runAsync(
      `DELETE FROM ${table} WHERE cardId IN (SELECT id FROM cards WHERE ownerId = ?)`,
      ownerId
    );
  }
  await sql.runAsync('DELETE FROM sync_cursors WHERE ownerId = ?', ownerId);
}
