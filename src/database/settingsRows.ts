import type { Sql } from './statements';

export async function readSettings(sql: Sql): Promise<Record<string, unknown>> {
  const rows = await sql.getAllAsync<{ name: string; value: string }>('SELECT * FROM settings');
  return Object.fromEntries(rows.map(({ name, value }) => [name, JSON.parse(value)]));
}

export async function writeSettings(sql: Sql, settings: object) {
  for (const [name, value] of Object.entries(settings)) {
    await sql.runAsync('REPLACE INTO settings VALUES (?, ?)', name, JSON.stringify(value));
  }
}

/** The language that each card was last shown in, by card id. It never leaves this device. */
export async function readShownLanguages(sql: Sql): Promise<Record<string, string>> {
  const rows = await sql.getAllAsync<{ cardId: string; language: string }>(
    'SELECT * FROM shown_languages'
  );
  return Object.fromEntries(rows.map(({ cardId, language }) => [cardId, language]));
}

export async function writeShownLanguage(sql: Sql, cardIds: readonly string[], language: string) {
  await sql.runAsync(
    `REPLACE INTO shown_languages
     SELECT id, ? FROM cards WHERE id IN (SELECT value FROM json_each(?))`,
    language,
    JSON.stringify(cardIds)
  );
}

export async function deleteShownLanguages(sql: Sql) {
  await sql.runAsync('DELETE FROM shown_languages');
}

export async function copyShownLanguage(sql: Sql, moves: [from: string, to: string][]) {
  await sql.runAsync(
    `REPLACE INTO shown_languages
     SELECT value ->> 1, language FROM json_each(?) JOIN shown_languages ON cardId = value ->> 0`,
    JSON.stringify(moves)
  );
}
