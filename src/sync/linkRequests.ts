import { failureOf } from '@api/contracts';
import { readLinkRequests, type LinkRequest } from '@database/syncRows';
import { change, type Round } from './roundContext';

// A request stays until a pull shows the link that it asked for, so the answers are not needed.

async function waiting(round: Round): Promise<LinkRequest[]> {
  const requests = await change(round, table => readLinkRequests(table.sql));
  return requests.filter(({ ownerId }) => ownerId === round.ownerId);
}

function unlessCardIsGone(error: unknown) {
  if (failureOf(error) !== 'notFound') throw error;
}

export async function sendRevokes(round: Round) {
  for (const { cardId, tokenToRevoke } of await waiting(round)) {
    if (tokenToRevoke) await round.api.revoke(cardId, tokenToRevoke).catch(unlessCardIsGone);
  }
}

export async function sendShares(round: Round) {
  const ids = (await waiting(round)).map(({ cardId }) => cardId);
  if (ids.length === 0) return;
  for (const card of await change(round, table => table.find(ids))) {
    if (!card.shareToken) await round.api.share(card.id).catch(unlessCardIsGone);
  }
}
