export const SYNC_LIMITS = {
  /** For one account. */
  liveCards: 500,
  /** Room past `liveCards` that only conflict copies may use. */
  conflictCopies: 100,
  cardsPerPush: 50,
  cardsPerPull: 100,
  /** In characters of JSON, for a push or a page of a pull: about 8 seconds at 100 kbit/s. */
  batchSize: 100_000,
  /** In characters of JSON, for all the unknown fields of a card and its rows. */
  unknownFields: 8000,
  bodyBytes: 2 * 1024 * 1024,
  basedOn: 50,
} as const;

/** An address whose codes somebody keeps guessing at is sent long ones. */
export const CODE_LIMITS = { digits: 6, longDigits: 12, minutes: 10, tries: 5 } as const;

export const SHARE_TOKEN_LENGTH = 22;
