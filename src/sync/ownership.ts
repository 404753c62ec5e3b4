import type { CardTable } from '@database/cardRepository';
import { markCopied, readCopied } from '@database/copiedRows';
import { copyShownLanguage } from '@database/settingsRows';
import { forgetAccount, forgetCursor, readLinkRequests } from '@database/syncRows';
import { createCard, reviseCard, versionsAmong, type Card } from '@engine';
import { isUnsent } from './access';
import type { CardWorkspace } from './edits';

/**
 * Brings chosen cards into an account, each with a new id and no link. A guest card moves. Another
 * account's card is copied, once, so that its unsynced edits and revokes can still reach that account.
 * Gives each card's new id by its old one.
 */
export function mergeInto({ cards, context }: CardWorkspace, ownerId: string, ids: string[]) {
  return cards.change(async table => {
    const copied = (await readCopied(table.sql)).filter(copy => copy.ownerId === ownerId);
    const chosen = (await table.find(ids)).filter(
      card =>
        card.ownerId !== ownerId && !card.deletedAt && !copied.some(copy => copy.cardId === card.id)
    );
    const moves = chosen.map(from => ({ from, to: createCard(from, ownerId, context()) }));
    const newIds = new Map(moves.map(({ from, to }) => [from.id, to.id]));
    // A conflict copy follows its card to the new id: it may hold an allergen that the card lacks.
    const tieOf = ({ conflictOf }: Card) => ({
      conflictOf: conflictOf && (newIds.get(conflictOf) ?? conflictOf),
    });
    const guestIds = chosen.filter(card => card.ownerId === null).map(card => card.id);
    await table.put(
      moves.map(({ from, to }) => ({ ...to, ...tieOf(from), createdAt: from.createdAt }))
    );
    await copyShownLanguage(table.sql, [...newIds]);
    await markCopied(table.sql, [...newIds.keys()], ownerId);
    await table.purge(guestIds);
    const leftBehind = await table.copiesOf(guestIds);
    await table.put(
      leftBehind.map(copy => ({ ...reviseCard(copy, copy, context()), ...tieOf(copy) }))
    );
    return newIds;
  });
}

const AS_GUEST = {
  ownerId: null,
  shareToken: null,
  shareRevoked: false,
  syncState: 'local',
  basedOn: [],
} satisfies Partial<Card>;

/** After an account is deleted, its cards stay on the device as guest cards. */
export function releaseFrom({ cards }: CardWorkspace, ownerId: string) {
  return cards.change(async table => {
    const owned = await table.ownedBy(ownerId);
    await forgetAccount(table.sql, ownerId);
    await table.purge(owned.filter(card => card.deletedAt).map(card => card.id));
    await table.put(owned.filter(card => !card.deletedAt).map(card => ({ ...card, ...AS_GUEST })));
  });
}

/** No tombstone is left, so the account keeps these cards and its next sync brings them back. */
async function drop(table: CardTable, cards: readonly Card[]) {
  await table.purge(cards.map(card => card.id));
  for (const ownerId of new Set(cards.flatMap(card => card.ownerId ?? []))) {
    await forgetCursor(table.sql, ownerId);
  }
}

export function dropCards({ cards }: CardWorkspace, ids: readonly string[]) {
  return cards.change(async table => drop(table, await table.find(ids)));
}

/**
 * Removes an account's cards from this device. One with an unsent edit or revoke goes only if it is
 * `givenUp`, and an unsent delete stays until it has been sent.
 */
export function dropAccountCards({ cards }: CardWorkspace, ownerId: string, givenUp: string[]) {
  return cards.change(async table => {
    const requests = await readLinkRequests(table.sql);
    const owned = (await table.ownedBy(ownerId)).filter(card => !card.deletedAt);
    const mayGo = (card: Card) => givenUp.includes(card.id) || !isUnsent(card, requests);
    // Half of a conflict would lack the other half's allergens.
    const versionsOf = versionsAmong(owned);
    await drop(
      table,
      owned.filter(card => versionsOf(card).every(mayGo))
    );
  });
}

/** The server has ended this link. */
export function forgetLink({ cards }: CardWorkspace, cardId: string, shareToken: string) {
  return cards.change(async table => {
    const linked = (await table.find([cardId])).filter(card => card.shareToken === shareToken);
    const ended = { shareToken: null, shareRevoked: true };
    await table.put(linked.map(card => ({ ...card, ...ended, revokeCount: card.revokeCount + 1 })));
  });
}
