import { unknownOfCard, unknownOfRow, type Card } from '@engine';
import type { Sql } from './statements';

const CARD_COLUMNS = [
  ...['id', 'ownerId', 'holderName', 'label', 'relationship', 'note', 'primaryLanguage'],
  ...['carriesInjector', 'shareToken', 'shareRevoked', 'version', 'createdAt', 'updatedAt'],
  ...['deletedAt', 'syncState', 'editId', 'conflictOf', 'revokeCount', 'unknownFields'],
  ...['contactName', 'contactPhone'],
];
const CHILD_COLUMNS = {
  card_allergens: [
    'id',
    'cardId',
    'allergenCode',
    'customName',
    'severity',
    'crossContact',
    'order',
    'unknownFields',
  ],
  safe_foods: ['id', 'cardId', 'foodCode', 'customName', 'order', 'unknownFields'],
  earlier_edits: ['cardId', 'editId', 'order'],
};
const FLAGS = ['carriesInjector', 'shareRevoked', 'crossContact'];

// Each call crosses to native code, or to a worker in a browser, and costs far more than SQLite's
// own work. So rows travel as JSON: one call reads any number of cards, and one writes a table.

const field = (column: string) =>
  FLAGS.includes(column)
    ? `'${column}', json(iif("${column}", 'true', 'false'))`
    : `'${column}', "${column}"`;

const objectOf = (columns: string[]) => `json_object(${columns.map(field).join(', ')})`;

const listOf = (table: keyof typeof CHILD_COLUMNS, item = objectOf(CHILD_COLUMNS[table])) =>
  `json((SELECT json_group_array(${item} ORDER BY "order") FROM ${table} WHERE cardId = cards.id))`;

const WHOLE_CARD = `json_object(${CARD_COLUMNS.map(field).join(', ')},
  'allergens', ${listOf('card_allergens')},
  'safeFoods', ${listOf('safe_foods')},
  'basedOn', ${listOf('earlier_edits', 'editId')})`;

const FILTERS = {
  live: 'deletedAt IS NULL',
  unsentDeletes: `deletedAt IS NOT NULL AND syncState = 'pending'`,
  ids: 'id IN (SELECT value FROM json_each(?))',
  copiesOf: 'deletedAt IS NULL AND conflictOf IN (SELECT value FROM json_each(?))',
  ownedBy: 'ownerId = ?',
  pendingFor: `ownerId = ? AND syncState = 'pending'`,
};

/** The fields of a newer version are kept as text in one column, which SQLite never parses. */
function packed<T extends object>(record: T, unknownOf: (record: T) => object) {
  const text = JSON.stringify(unknownOf(record));
  return { ...record, unknownFields: text === '{}' ? null : text };
}

function unpacked<T extends object>(stored: T): T {
  const { unknownFields, ...record } = stored as T & { unknownFields: string | null };
  return (unknownFields ? { ...(JSON.parse(unknownFields) as object), ...record } : record) as T;
}

export async function readCards(sql: Sql, filter: keyof typeof FILTERS, ...values: string[]) {
  const rows = await sql.getAllAsync<{ card: string }>(
    `SELECT ${WHOLE_CARD} AS card FROM cards WHERE ${FILTERS[filter]} ORDER BY createdAt, conflictOf NOTNULL, id`,
    values
  );
  return rows.map((row): Card => {
    const card = unpacked(JSON.parse(row.card) as Card);
    return {
      ...card,
      allergens: card.allergens.map(unpacked),
      safeFoods: card.safeFoods.map(unpacked),
    };
  });
}

function insertFromJson(table: string, columns: string[]): string {
  const names = columns.map(column => `"${column}"`).join(', ');
  const values = columns.map(column => `value ->> '$.${column}'`).join(', ');
  return `INSERT INTO ${table} (${names}) SELECT ${values} FROM json_each(?) WHERE true`;
}

// An upsert, because a replace would cascade to the rows that only this device keeps for the card.
const UPSERT_CARDS = `${insertFromJson('cards', CARD_COLUMNS)} ON CONFLICT (id) DO UPDATE SET
  ${CARD_COLUMNS.slice(1)
    .map(column => `"${column}" = excluded."${column}"`)
    .join(', ')}`;

export async function writeCards(sql: Sql, cards: readonly Card[]) {
  const ids = JSON.stringify(cards.map(card => card.id));
  const rowsOf = (list: 'allergens' | 'safeFoods') =>
    cards.flatMap(card => card[list].map(row => packed({ ...row, cardId: card.id }, unknownOfRow)));
  const children = {
    card_allergens: rowsOf('allergens'),
    safe_foods: rowsOf('safeFoods'),
    earlier_edits: cards.flatMap(card =>
      card.basedOn.map((editId, order) => ({ cardId: card.id, editId, order }))
    ),
  };
  const packedCards = cards.map(card => packed(card, unknownOfCard));
  await sql.runAsync(UPSERT_CARDS, JSON.stringify(packedCards, CARD_COLUMNS));
  for (const table of Object.keys(children) as (keyof typeof children)[]) {
    await sql.runAsync(
      `DELETE FROM ${table} WHERE cardId IN (SELECT value FROM json_each(?))`,
      ids
    );
    if (children[table].length === 0) continue;
    await sql.runAsync(
      insertFromJson(table, CHILD_COLUMNS[table]),
      JSON.stringify(children[table], CHILD_COLUMNS[table])
    );
  }
}

export async function deleteCards(sql: Sql, ids: readonly string[]) {
  await sql.runAsync(`DELETE FROM cards WHERE ${FILTERS.ids}`, JSON.stringify(ids));
}
