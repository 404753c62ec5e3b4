export const SYNC_LIMITS = {
  /** For one account. A conflict copy is kept even past it. */
  liveCards: 500,
  cardsPerPush: 50,
  cardsPerPull: 100,
  bodyBytes: 2 * 1024 * 1024,
  basedOn: 50,
} as const;

/** An address whose codes somebody keeps guessing at is sent long ones. */
export const CODE_LIMITS = { digits: 6, longDigits: 12, minutes: 10, tries: 5 } as const;

export const SHARE_TOKEN_LENGTH = 22;
