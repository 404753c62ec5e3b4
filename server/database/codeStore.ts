import type { Sql } from './tables';

export type StoredCode = { id: string; codeHash: string; digits: number; expiresAt: number };

export function codeStore(db: Sql) {
  return {
    async add(emailHash: string, { id, codeHash, digits, expiresAt }: StoredCode) {
      await db
        .insertInto('sign_in_codes')
        .values({ id, email_hash: emailHash, code_hash: codeHash, digits, expires_at: expiresAt })
        .execute();
    },

    /** The address's codes that have not expired, newest first. */
    waiting: (emailHash: string, now: number): Promise<StoredCode[]> =>
      db
        .selectFrom('sign_in_codes')
        .select(['id', 'code_hash as codeHash', 'digits', 'expires_at as expiresAt'])
        .where('email_hash', '=', emailHash)
        .where('expires_at', '>', now)
        .orderBy('expires_at', 'desc')
        .orderBy('id')
        .execute(),

    /** Ends all of the address's codes. Of parallel callers, one is told that it had this one. */
    async use(emailHash: string, id: string) {
      const ended = await db
        .deleteFrom('sign_in_codes')
        .where('email_hash', '=', emailHash)
        .returning('id')
        .execute();
      return ended.some(code => code.id === id);
    },

    async remove(id: string) {
      await db.deleteFrom('sign_in_codes').where('id', '=', id).execute();
    },

    async removeExpired(now: number) {
      await db.deleteFrom('sign_in_codes').where('expires_at', '<=', now).execute();
    },
  };
}
