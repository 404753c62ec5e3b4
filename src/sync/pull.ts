import { loadSchemas } from '@api/http';
import type { CardTable } from '@database/cardRepository';
import { rememberDeletions } from '@database/deletionRows';
import * as rows from '@database/syncRows';
import { contentOf, type Card, type PulledCard, type ServerCard } from '@engine';
import { change, type Round } from './roundContext';

type Contested = ReadonlyMap<string, string>;

function asSynced({ changedAt: _stamp, ...pulled }: ServerCard): Card {
  return { ...contentOf(pulled), ...pulled, syncState: 'synced' };
}

function withLinkOf(card: Card, { shareToken, shareRevoked, revokeCount }: ServerCard): Card {
  return revokeCount < card.revokeCount ? card : { ...card, shareToken, shareRevoked, revokeCount };
}

/** A card with an edit that the server has not taken keeps its content, and takes only the link. */
async function apply(
  table: CardTable,
  ownerId: string,
  pulled: PulledCard[],
  contested: Contested
) {
  const found = await table.find(pulled.map(card => card.id));
  const unsent = new Map(
    found
      .filter(card => card.syncState === 'pending' && contested.get(card.id) !== card.editId)
      .map(card => [card.id, card])
  );
  const live = pulled.filter(card => card.deletedAt === null);
  const gone = pulled.filter(card => card.deletedAt !== null);
  await table.put(
    live.map(card => {
      const own = unsent.get(card.id);
      return own ? withLinkOf(own, card) : asSynced(card);
    })
  );
  await rows.markSent(
    table.sql,
    live.map(card => card.id)
  );
  await rememberDeletions(table.sql, ownerId, gone);
  await table.purge(gone.map(card => card.id).filter(id => !unsent.has(id)));
}

/**
 * Resolves to how many cards this version cannot read. The stored cursor stops before the first of
 * them, so every sync fetches them again until the app has been updated.
 */
export async function pull(round: Round, contested: Contested): Promise<number> {
  const { api, ownerId } = round;
  const { readPulledCard } = await loadSchemas();
  let since = await change(round, table => rows.readCursor(table.sql, ownerId));
  let unreadable = 0;
  for (let more = true; more;) {
    const known = await change(round, table => rows.readMark(table.sql, ownerId));
    const page = await api.pull(since, known);
    const cards = page.cards.flatMap(card => readPulledCard(card) ?? []);
    unreadable += page.cards.length - cards.length;
    await change(round, async table => {
      await apply(table, ownerId, cards, contested);
      await rows.writeMark(table.sql, ownerId, page.mark);
      if (unreadable === 0) await rows.writeCursor(table.sql, ownerId, page.lastSyncAt);
      if (!page.more) await rows.removeMetLinkRequests(table.sql, ownerId);
    });
    since = page.lastSyncAt;
    more = page.more;
  }
  return unreadable;
}
