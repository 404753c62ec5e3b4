import type { Sql } from './statements';

/** By card id, what the owner has chosen to leave off that card. It never leaves this device. */
export type AcceptedGaps = Record<string, string[]>;

export async function readAcceptedGaps(sql: Sql): Promise<AcceptedGaps> {
  const rows = await sql.getAllAsync<{ cardId: string; gaps: string }>(
    'SELECT cardId, json_group_array(gap) AS gaps FROM accepted_gaps GROUP BY cardId'
  );
  return Object.fromEntries(rows.map(({ cardId, gaps }) => [cardId, JSON.parse(gaps) as string[]]));
}

export async function addAcceptedGaps(sql: Sql, cardId: string, gaps: readonly string[]) {
  await sql.runAsync(
    'INSERT OR IGNORE INTO accepted_gaps SELECT ?, value FROM json_each(?)',
    cardId,
    JSON.stringify(gaps)
  );
}
