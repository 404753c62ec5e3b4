import type { Card, CardAllergen, CardContent, Choice, SafeFood } from './card';
import { choiceKey } from './choices';

// A card from a newer version may have fields that this one does not know. They stay where they
// are, on the card or its row, and nothing here reads them.

const CARD_FIELDS: Record<keyof Card | 'changedAt', true> = {
  id: true,
  ownerId: true,
  holderName: true,
  label: true,
  relationship: true,
  note: true,
  primaryLanguage: true,
  carriesInjector: true,
  contactName: true,
  contactPhone: true,
  allergens: true,
  safeFoods: true,
  shareToken: true,
  shareRevoked: true,
  revokeCount: true,
  version: true,
  createdAt: true,
  updatedAt: true,
  deletedAt: true,
  changedAt: true,
  syncState: true,
  editId: true,
  basedOn: true,
  conflictOf: true,
};

const ROW_FIELDS: Record<keyof CardAllergen | keyof SafeFood, true> = {
  id: true,
  cardId: true,
  order: true,
  allergenCode: true,
  foodCode: true,
  customName: true,
  severity: true,
  crossContact: true,
};

const beyond = (known: Record<string, true>) => (record: object) =>
  Object.fromEntries<unknown>(Object.entries(record).filter(([name]) => known[name] !== true));

export const unknownOfCard = beyond(CARD_FIELDS);
export const unknownOfRow = beyond(ROW_FIELDS);

function rowsWithUnknown<T extends Choice>(rows: readonly T[], source: readonly Choice[]): T[] {
  const unknown = new Map(source.map(row => [choiceKey(row), unknownOfRow(row)]));
  return rows.map(row => ({ ...unknown.get(choiceKey(row)), ...row }));
}

/** The card with the unknown fields of `source` that it lacks. Rows pair up by what they name. */
export function withUnknownOf<T extends CardContent>(card: T, source: CardContent): T {
  return {
    ...unknownOfCard(source),
    ...card,
    allergens: rowsWithUnknown(card.allergens, source.allergens),
    safeFoods: rowsWithUnknown(card.safeFoods, source.safeFoods),
  };
}

/** How many characters of JSON a card's unknown fields take, with those of its rows. */
export function unknownSize(card: CardContent): number {
  const parts = [unknownOfCard(card), ...[...card.allergens, ...card.safeFoods].map(unknownOfRow)];
  try {
    return JSON.stringify(parts.filter(part => Object.keys(part).length > 0)).length;
  } catch {
    // Nested too deeply to be written down.
    return Infinity;
  }
}
