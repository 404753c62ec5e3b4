import { failureOf } from '@api/contracts';
import type { CardTable } from '@database/cardRepository';
import { unsendDeletions } from '@database/deletionRows';
import { forgetProgress } from '@database/syncRows';
import { sendRevokes, sendShares } from './linkRequests';
import { pull } from './pull';
import { push, type Rejections } from './push';
import { change, type Round } from './roundContext';

export type { Rejections, Round };

export type SyncOutcome = {
  /** Why the server refused a card, by card id. Such a card stays pending. */
  rejections: Rejections;
  /** How many of the account's cards need a newer version of the app. */
  unreadable: number;
};

async function exchange(round: Round): Promise<SyncOutcome> {
  await sendRevokes(round);
  const { rejections, contested, hasSent } = await push(round);
  // After a restore, the push may have put back the very link that is to be revoked.
  if (hasSent) await sendRevokes(round);
  await sendShares(round);
  return { rejections, unreadable: await pull(round, contested) };
}

/** Counts all that this device knows as unsent. The server's usual rules sort out what is newer. */
async function startOver(table: CardTable, ownerId: string) {
  const cards = await table.ownedBy(ownerId);
  await table.put(cards.map(card => ({ ...card, syncState: 'pending' })));
  await unsendDeletions(table.sql, ownerId);
  await forgetProgress(table.sql, ownerId);
}

/** One sync: revokes, push, shares, then pull. Any step may be repeated safely. */
export async function syncOnce(round: Round): Promise<SyncOutcome> {
  try {
    return await exchange(round);
  } catch (error) {
    if (failureOf(error) !== 'restored') throw error;
    await change(round, table => startOver(table, round.ownerId));
    return exchange(round);
  }
}
