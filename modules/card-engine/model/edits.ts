import type { Card, CardContent } from './card';
import { withUnknownOf } from './unknownFields';

const MAX_HISTORY = 50;

/** The time and the random values that an edit needs. */
export type EditContext = { now: string; newId: () => string };

function withContent(id: string, content: CardContent, newId: () => string) {
  const asRow = <T>(choice: T, order: number) => ({ ...choice, id: newId(), cardId: id, order });
  const whole = withUnknownOf(contentOf(content), content);
  return {
    ...whole,
    allergens: whole.allergens.map(asRow),
    safeFoods: whole.safeFoods.map(asRow),
  };
}

export function createCard(
  content: CardContent,
  ownerId: string | null,
  { now, newId }: EditContext
): Card {
  const id = newId();
  return {
    id,
    ownerId,
    ...withContent(id, content, newId),
    shareToken: null,
    shareRevoked: false,
    revokeCount: 0,
    version: 1,
    createdAt: now,
    updatedAt: now,
    deletedAt: null,
    syncState: ownerId === null ? 'local' : 'pending',
    editId: newId(),
    basedOn: [],
    conflictOf: null,
  };
}

function nextEdit(card: Card, { now, newId }: EditContext): Card {
  const unsynced = card.syncState === 'local' || card.syncState === 'pending';
  const history = unsynced ? [...card.basedOn, card.editId] : [card.editId, ...card.basedOn];
  return {
    ...card,
    version: card.version + 1,
    updatedAt: now,
    syncState: card.ownerId === null ? 'local' : 'pending',
    editId: newId(),
    // The first entry is the edit that the server holds, so it always stays.
    basedOn: [...history.slice(0, 1), ...history.slice(1).slice(1 - MAX_HISTORY)],
  };
}

export function reviseCard(card: Card, content: CardContent, context: EditContext): Card {
  const revised = { ...nextEdit(card, context), ...withContent(card.id, content, context.newId) };
  return withUnknownOf(revised, card);
}

export function markDeleted(card: Card, context: EditContext): Card {
  return { ...nextEdit(card, context), deletedAt: context.now };
}

/** What the owner entered, without ids, sync fields or the fields of a newer version. */
export function contentOf(card: CardContent): Required<CardContent> {
  return {
    holderName: card.holderName,
    label: card.label ?? '',
    relationship: card.relationship,
    note: card.note,
    primaryLanguage: card.primaryLanguage,
    carriesInjector: card.carriesInjector ?? false,
    contactName: card.contactName ?? '',
    contactPhone: card.contactPhone ?? '',
    allergens: card.allergens.map(({ allergenCode, customName, severity, crossContact }) => ({
      allergenCode,
      customName,
      severity,
      crossContact,
    })),
    safeFoods: card.safeFoods.map(({ foodCode, customName }) => ({ foodCode, customName })),
  };
}
