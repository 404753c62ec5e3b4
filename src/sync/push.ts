import type { CardTable } from '@database/cardRepository';
import { readUnsentDeletions, rememberDeletions } from '@database/deletionRows';
import { markSent, readMark, writeMark } from '@database/syncRows';
import { firstBatch, SYNC_LIMITS, type Card, type Deletion, type PushResult } from '@engine';
import { change, type Round } from './roundContext';

export type Rejections = Record<string, Extract<PushResult, { status: 'rejected' }>['reason']>;

type Outgoing = Card | Deletion;

const isDeletion = (card: Outgoing): card is Deletion => card.deletedAt !== null;

/** Deletes go first: they may make room in a full account. */
async function outgoing(table: CardTable, ownerId: string): Promise<Outgoing[]> {
  const cards = await table.pendingFor(ownerId);
  await markSent(
    table.sql,
    cards.map(card => card.id)
  );
  return [
    ...(await readUnsentDeletions(table.sql, ownerId)),
    ...cards.filter(card => card.deletedAt),
    ...cards.filter(card => !card.deletedAt),
  ];
}

async function settle(table: CardTable, ownerId: string, sent: Outgoing[], results: PushResult[]) {
  const answered = (status: PushResult['status']) =>
    sent.filter((_, at) => results[at]?.status === status);
  const accepted = answered('accepted');
  const deletions = [...accepted, ...answered('conflict')].filter(isDeletion);
  await rememberDeletions(table.sql, ownerId, deletions);

  // A card that was edited while its push was under way stays pending.
  const taken = [...accepted, ...deletions];
  const found = await table.find(taken.map(card => card.id));
  const settled = found.filter(card =>
    taken.some(({ id, editId }) => id === card.id && editId === card.editId)
  );
  await table.purge(settled.filter(card => card.deletedAt).map(card => card.id));
  await table.put(
    settled.filter(card => !card.deletedAt).map(card => ({ ...card, syncState: 'synced' }))
  );
}

/** `contested` holds each edit that met a conflict, by card id. These stay pending until the pull. */
export async function push(round: Round) {
  const { api, ownerId } = round;
  const rejections: Rejections = {};
  const contested = new Map<string, string>();
  const queue = await change(round, table => outgoing(table, ownerId));
  const hasSent = queue.length > 0;
  while (queue.length > 0) {
    const batch = queue.splice(0, firstBatch(queue, SYNC_LIMITS.cardsPerPush).length);
    const known = await change(round, table => readMark(table.sql, ownerId));
    const { results, mark } = await api.push(batch, known);
    await change(round, async table => {
      await settle(table, ownerId, batch, results);
      await writeMark(table.sql, ownerId, mark);
    });
    for (const result of results) {
      if (result.status === 'conflict') contested.set(result.id, result.editId);
      if (result.status === 'rejected' && result.id) rejections[result.id] = result.reason;
    }
  }
  return { rejections, contested, hasSent };
}
