/** Step n takes the database from version n to n + 1. A released step never changes. */
export const MIGRATIONS: readonly string[] = [
  `
  CREATE TABLE cards (
    id TEXT PRIMARY KEY,
    ownerId TEXT,
    holderName TEXT NOT NULL,
    label TEXT NOT NULL,
    relationship TEXT NOT NULL,
    note TEXT NOT NULL,
    primaryLanguage TEXT NOT NULL,
    carriesInjector INTEGER NOT NULL,
    shareToken TEXT,
    shareRevoked INTEGER NOT NULL,
    version INTEGER NOT NULL,
    createdAt TEXT NOT NULL,
    updatedAt TEXT NOT NULL,
    deletedAt TEXT,
    syncState TEXT NOT NULL,
    editId TEXT NOT NULL,
    conflictOf TEXT
  );
  CREATE TABLE card_allergens (
    id TEXT NOT NULL,
    cardId TEXT NOT NULL REFERENCES cards (id) ON DELETE CASCADE,
    allergenCode TEXT,
    customName TEXT,
    severity TEXT NOT NULL,
    crossContact INTEGER NOT NULL,
    "order" INTEGER NOT NULL
  );
  CREATE INDEX card_allergens_by_card ON card_allergens (cardId, "order");
  CREATE TABLE safe_foods (
    id TEXT NOT NULL,
    cardId TEXT NOT NULL REFERENCES cards (id) ON DELETE CASCADE,
    foodCode TEXT,
    customName TEXT,
    "order" INTEGER NOT NULL
  );
  CREATE INDEX safe_foods_by_card ON safe_foods (cardId, "order");
  CREATE TABLE earlier_edits (
    cardId TEXT NOT NULL REFERENCES cards (id) ON DELETE CASCADE,
    editId TEXT NOT NULL,
    "order" INTEGER NOT NULL,
    PRIMARY KEY (cardId, "order")
  );
  CREATE TABLE shown_languages (
    cardId TEXT PRIMARY KEY REFERENCES cards (id) ON DELETE CASCADE,
    language TEXT NOT NULL
  );
  CREATE TABLE settings (name TEXT PRIMARY KEY, value TEXT NOT NULL);
  CREATE TABLE sent_cards (cardId TEXT PRIMARY KEY REFERENCES cards (id) ON DELETE CASCADE);
  CREATE TABLE link_requests (
    cardId TEXT PRIMARY KEY REFERENCES cards (id) ON DELETE CASCADE,
    tokenToRevoke TEXT
  );
  CREATE TABLE sync_cursors (ownerId TEXT PRIMARY KEY, lastSyncAt TEXT NOT NULL);
  `,
  `
  CREATE TABLE accepted_gaps (
    cardId TEXT NOT NULL REFERENCES cards (id) ON DELETE CASCADE,
    gap TEXT NOT NULL,
    PRIMARY KEY (cardId, gap)
  );
  `,
  `
  ALTER TABLE cards ADD COLUMN revokeCount INTEGER NOT NULL DEFAULT 0;
  UPDATE cards SET revokeCount = shareRevoked;
  ALTER TABLE cards ADD COLUMN unknownFields TEXT;
  ALTER TABLE card_allergens ADD COLUMN unknownFields TEXT;
  ALTER TABLE safe_foods ADD COLUMN unknownFields TEXT;
  CREATE TABLE deletions (
    ownerId TEXT NOT NULL,
    cardId TEXT NOT NULL,
    deletion TEXT NOT NULL,
    isSent INTEGER NOT NULL,
    PRIMARY KEY (ownerId, cardId)
  );
  CREATE TABLE sync_marks (ownerId TEXT PRIMARY KEY, mark TEXT NOT NULL);
  -- No server knows this mark, so the next sync puts back what an earlier restore may have lost.
  INSERT INTO sync_marks SELECT DISTINCT ownerId, 'unknown' FROM cards WHERE ownerId IS NOT NULL;
  `,
  `
  CREATE TABLE copied_cards (
    cardId TEXT NOT NULL REFERENCES cards (id) ON DELETE CASCADE,
    ownerId TEXT NOT NULL,
    PRIMARY KEY (cardId, ownerId)
  );
  `,
  `
  ALTER TABLE cards ADD COLUMN contactName TEXT NOT NULL DEFAULT '';
  ALTER TABLE cards ADD COLUMN contactPhone TEXT NOT NULL DEFAULT '';
  DELETE FROM settings WHERE name = 'abroadAt';
  `,
];
