import type { CompiledQuery } from 'kysely';
import type { LiveRecord } from '@engine';
import { batched } from './batched';
import type { Sql } from './tables';

const MOST_LINKS_A_QUERY = 32;

type Row = { share_token: string | null; edit_id: string; record: string };

/** Finds the card behind a link. This bounds how many viewers are served a second. */
export function sharedCardFinder(db: Sql) {
  const queries: CompiledQuery<Row>[] = [];
  const queryFor = (tokens: string[]) =>
    (queries[tokens.length] ??= db
      .selectFrom('cards')
      .select(['share_token', 'edit_id', 'record'])
      .where(
        'share_token',
        'in',
        tokens.map(() => '')
      )
      .compile());

  return batched(async (tokens: string[]) => {
    const { rows } = await db.executeQuery<Row>({ ...queryFor(tokens), parameters: tokens });
    return tokens.map(token => {
      const row = rows.find(({ share_token }) => share_token === token);
      return row ? { editId: row.edit_id, read: () => JSON.parse(row.record) as LiveRecord } : null;
    });
  }, MOST_LINKS_A_QUERY);
}
