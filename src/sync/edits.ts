import type { CardRepository, CardTable } from '@database/cardRepository';
import { wasSent } from '@database/syncRows';
import {
  createCard,
  markDeleted,
  reviseCard,
  withAllergens,
  type Card,
  type CardContent,
  type EditContext,
  type Needs,
} from '@engine';

/** One device's cards, with its clock and its random ids. */
export type CardWorkspace = { cards: CardRepository; context: () => EditContext };

async function findLive(table: CardTable, ids: readonly string[]): Promise<Card[]> {
  return (await table.find(ids)).filter(card => card.deletedAt === null);
}

export async function addCard(
  { cards, context }: CardWorkspace,
  content: CardContent,
  ownerId: string | null
) {
  const card = createCard(content, ownerId, context());
  await cards.change(table => table.put([card]));
  return card;
}

/**
 * Saves an edit of `opened`, the card as the editor first read it. If a sync has changed or deleted
 * the card since, neither side is lost: one of them becomes a conflict copy.
 */
export function saveCard({ cards, context }: CardWorkspace, opened: Card, content: CardContent) {
  const copyOf = (kept: CardContent, ownerId: string | null): Card => ({
    ...createCard(kept, ownerId, context()),
    conflictOf: opened.id,
  });
  return cards.change(async table => {
    const [current] = await findLive(table, [opened.id]);
    const saved = current
      ? reviseCard(current, content, context())
      : copyOf(content, opened.ownerId);
    const overtaken = current && current.editId !== opened.editId;
    await table.put(overtaken ? [saved, copyOf(current, current.ownerId)] : [saved]);
    return saved;
  });
}

/** Adds allergens and the auto-injector to cards, given by id. A full card gains no allergen. */
export function addNeeds({ cards, context }: CardWorkspace, added: Record<string, Needs>) {
  return cards.change(async table => {
    const revised = (await findLive(table, Object.keys(added))).map(card => {
      const { allergens = [], carriesInjector = false } = added[card.id] ?? {};
      const content = withAllergens(card, allergens)?.content ?? card;
      const injector = { carriesInjector: card.carriesInjector || carriesInjector };
      return reviseCard(card, { ...content, ...injector }, context());
    });
    await table.put(revised);
  });
}

/** Makes a conflict copy an ordinary card. */
export function keepCopy({ cards, context }: CardWorkspace, id: string) {
  return cards.change(async table => {
    const copies = await findLive(table, [id]);
    await table.put(
      copies.map(card => ({ ...reviseCard(card, card, context()), conflictOf: null }))
    );
  });
}

/** A card that the server may hold stays as a tombstone until the delete has been synced. */
export function removeCard({ cards, context }: CardWorkspace, id: string) {
  return cards.change(async table => {
    const [card] = await findLive(table, [id]);
    if (!card) return;
    if (await wasSent(table.sql, id)) await table.put([markDeleted(card, context())]);
    else await table.purge([id]);
  });
}
