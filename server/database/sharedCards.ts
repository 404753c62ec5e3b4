import type { LiveRecord } from '@engine';
import type { Sql } from './tables';

/** Finds the card behind a link. Its JSON is parsed only if the page has to be made. */
export function sharedCardFinder(db: Sql) {
  const cards = db.selectFrom('cards').select(['edit_id', 'record']);
  return async (token: string) => {
    const row = await cards.where('share_token', '=', token).executeTakeFirst();
    return row ? { editId: row.edit_id, read: () => JSON.parse(row.record) as LiveRecord } : null;
  };
}
