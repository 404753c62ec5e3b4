import { copyShownLanguage } from '@database/settingsRows';
import { forgetAccount } from '@database/syncRows';
import { createCard, reviseCard, type Card } from '@engine';
import type { CardWorkspace } from './edits';

/**
 * Brings chosen cards into an account, each with a new id and no link. A guest card moves. Another
 * account's card is copied, so that its unsynced edits and revokes can still reach that account.
 * Gives each card's new id by its old one.
 */
export function mergeInto({ cards, context }: CardWorkspace, ownerId: string, ids: string[]) {
  return cards.change(async table => {
    const chosen = (await table.find(ids)).filter(c => c.ownerId !== ownerId && !c.deletedAt);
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
