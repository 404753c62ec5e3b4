import type {
  Card,
  Deletion,
  EndLink,
  ErrorCode,
  PullAnswer,
  PushAnswer,
  RequestCodeAnswer,
  VerifyAnswer,
} from '@engine';

/** `offline` covers every call that got no usable answer: no network, a time-out, a wrong host. */
export type Failure = ErrorCode | 'offline';

export class ApiError extends Error {
  override name = 'ApiError';

  constructor(readonly failure: Failure) {
    super(failure);
  }
}

export function failureOf(error: unknown): Failure | null {
  return error instanceof ApiError ? error.failure : null;
}

export type AccountApi = {
  requestCode(email: string, lang: string): Promise<RequestCodeAnswer>;
  verify(email: string, code: string): Promise<VerifyAnswer>;
  signOut(token: string): Promise<void>;
  signOutEverywhere(token: string): Promise<void>;
  deleteAccount(token: string): Promise<void>;
  /** These two need no session. */
  accountExists(ownerId: string): Promise<boolean>;
  endLink(link: EndLink): Promise<void>;
};

/** The calls of one signed-in session. `share` and `revoke` answer with the card's current token. */
export type SyncApi = {
  push(cards: readonly (Card | Deletion)[], mark?: string): Promise<PushAnswer>;
  pull(since: string | null, mark?: string): Promise<PullAnswer>;
  share(cardId: string): Promise<string>;
  revoke(cardId: string, shareToken: string): Promise<string>;
};
