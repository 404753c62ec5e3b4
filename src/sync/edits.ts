import type { CardRepository, CardTable } from '@database/cardRepository';
import { wasSent } from '@database/syncRows';
import {
  arrivalsOf,
  cardFor,
  createCard,
  markDeleted,
  reviseCard,
  sameContent,
  withAllergens,
  withUnknownOf,
  type Card,
  type CardContent,
  type EditContext,
  type Incoming,
  type Needs,
} from '@engine';
import { isReadOnly } from './access';

/** One device's cards, with its clock and its random ids. */
export type CardWorkspace = {
  cards: CardRepository;
  context: () => EditContext;
  /** If given, an edit of any other account's card is refused. */
  account?: string | null;
};

function refuseReadOnly({ account = null }: CardWorkspace, cards: readonly Card[]) {
  if (cards.some(card => isReadOnly(card, account))) {
    throw new Error("Another account's card cannot be changed");
  }
}

/** Works on those of these cards that still exist, in one transaction. */
function changeLive<T>(
  workspace: CardWorkspace,
  ids: readonly string[],
  work: (table: CardTable, live: Card[]) => Promise<T>
) {
  return workspace.cards.change(async table => {
    const live = (await table.find(ids)).filter(card => card.deletedAt === null);
    refuseReadOnly(workspace, live);
    return work(table, live);
  });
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
 * Stores the `chosen` of the cards that a file holds. They are compared with the device's cards again
 * here, in case a sync has changed any since the owner saw what would be added.
 */
export function receiveCards(
  workspace: CardWorkspace,
  incoming: readonly Incoming[],
  chosen: readonly number[],
  ownerId: string | null
) {
  const { cards, context, account = null } = workspace;
  return cards.change(async table => {
    const own = (await table.live()).filter(card => !isReadOnly(card, account));
    const stored = arrivalsOf(incoming, own)
      .filter(({ kind }, at) => kind !== 'known' && chosen.includes(at))
      .map(arrival => cardFor(arrival, ownerId, context()));
    await table.put(stored);
  });
}

/**
 * Saves an edit of `opened`, the card as the editor first read it. If a sync has changed or deleted
 * the card since, neither side is lost: one of them becomes a conflict copy.
 */
export function saveCard(workspace: CardWorkspace, opened: Card, content: CardContent) {
  const { context } = workspace;
  const copyOf = (kept: CardContent, ownerId: string | null): Card => ({
    ...createCard(kept, ownerId, context()),
    conflictOf: opened.id,
  });
  return changeLive(workspace, [opened.id], async (table, [current]) => {
    refuseReadOnly(workspace, [current ?? opened]);
    const saved = current
      ? reviseCard(current, content, context())
      : copyOf(withUnknownOf(content, opened), opened.ownerId);
    const overtaken = current && ![opened, saved].some(card => sameContent(card, current));
    await table.put(overtaken ? [saved, copyOf(current, current.ownerId)] : [saved]);
    return saved;
  });
}

/** Adds allergens and the auto-injector to cards, given by id. A full card gains no allergen. */
export function addNeeds(workspace: CardWorkspace, added: Record<string, Needs>) {
  return changeLive(workspace, Object.keys(added), async (table, live) => {
    const revised = live.map(card => {
      const { allergens = [], carriesInjector = false } = added[card.id] ?? {};
      const content = withAllergens(card, allergens)?.content ?? card;
      const injector = { carriesInjector: card.carriesInjector || carriesInjector };
      return reviseCard(card, { ...content, ...injector }, workspace.context());
    });
    await table.put(revised);
  });
}

const asOrdinaryCard = (card: Card, content: CardContent, context: EditContext): Card => ({
  ...reviseCard(card, content, context),
  conflictOf: null,
});

/** Makes a conflict copy an ordinary card. */
export function keepCopy(workspace: CardWorkspace, id: string) {
  return changeLive(workspace, [id], (table, copies) =>
    table.put(copies.map(card => asOrdinaryCard(card, card, workspace.context())))
  );
}

/** A card that the server may hold stays as a tombstone until the delete has been synced. */
async function discard(table: CardTable, card: Card, context: EditContext) {
  if (await wasSent(table.sql, card.id)) await table.put([markDeleted(card, context)]);
  else await table.purge([card.id]);
}

export function removeCard(workspace: CardWorkspace, id: string) {
  return changeLive(workspace, [id], async (table, [card]) => {
    if (card) await discard(table, card, workspace.context());
  });
}

/**
 * Gives the first version this content and deletes the rest. If a sync has changed any of them
 * since the owner saw it, nothing happens and this resolves to false.
 */
export function endConflict(workspace: CardWorkspace, seen: readonly Card[], content: CardContent) {
  const ids = seen.map(card => card.id);
  return changeLive(workspace, ids, async (table, live) => {
    if (!seen.every(({ editId }) => live.some(card => card.editId === editId))) return false;
    for (const card of live) {
      if (card.id === ids[0]) await table.put([asOrdinaryCard(card, content, workspace.context())]);
      else await discard(table, card, workspace.context());
    }
    return true;
  });
}
