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

/** The account's next sync then pulls every card. */
export async function forgetCursor(sql: Sql, ownerId: string) {
  await sql.runAsync('DELETE FROM sync_cursors WHERE ownerId = ?', ownerId);
}

/** The latest state of the account that this device has heard of. */
export async function readMark(sql: Sql, ownerId: string): Promise<string | undefined> {
  const [row] = await sql.getAllAsync<{ mark: string }>(
    'SELECT mark FROM sync_marks WHERE ownerId = ?',
    ownerId
  );
  return row?.mark;
}

export async function writeMark(sql: Sql, ownerId: string, mark: string | undefined) {
  if (mark) await sql.runAsync('REPLACE INTO sync_marks VALUES (?, ?)', ownerId, mark);
}

export async function forgetProgress(sql: Sql, ownerId: string) {
  await forgetCursor(sql, ownerId);
  await sql.runAsync('DELETE FROM sync_marks WHERE ownerId = ?', ownerId);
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

/** A request is met once the card's link is no longer the one, or the none, that it started from. */
export async function removeMetLinkRequests(sql: Sql, ownerId: string) {
  await sql.runAsync(
    `DELETE FROM link_requests WHERE EXISTS (
       SELECT 1 FROM cards WHERE id = cardId AND ownerId = ? AND shareToken IS NOT tokenToRevoke)`,
    ownerId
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
  await sql.runAsync('DELETE FROM deletions WHERE ownerId = ?', ownerId);
  await forgetProgress(sql, ownerId);
}
