import type { Kysely } from 'kysely';

/** Times are milliseconds and flags are 0 or 1, which both databases bind alike. */
export type Tables = {
  migrations: { number: number };
  accounts: { id: string; email: string; clock: number };
  sessions: { token_hash: string; owner_id: string; used_at: number };
  sign_in_codes: {
    id: string;
    email_hash: string;
    code_hash: string;
    digits: number;
    expires_at: number;
  };
  limits: { key: string; hits: number; ends_at: number };
  cards: {
    owner_id: string;
    id: string;
    changed_at: number;
    edit_id: string;
    share_token: string | null;
    live: number;
    /** Of a live conflict copy. */
    conflict_of: string | null;
    /** A `CardRecord` as JSON: a card is only ever read and written whole. */
    record: string;
  };
  marks: { owner_id: string; number: number; mark: string };
  seen_edits: { owner_id: string; card_id: string; edit_id: string };
};

export type Sql = Kysely<Tables>;
