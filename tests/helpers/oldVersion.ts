const pick = (record, names) =>
  Object.fromEntries(names.filter(name => name in record).map(name => [name, record[name]]));

const ROW = ['id', 'cardId', 'order', 'customName'];
const CARD = [
  ...['id', 'ownerId', 'editId', 'version', 'createdAt', 'updatedAt', 'deletedAt', 'changedAt'],
  ...['holderName', 'label', 'relationship', 'note', 'primaryLanguage', 'carriesInjector'],
  ...['shareToken', 'shareRevoked', 'conflictOf', 'syncState'],
];

/** A card with only the fields that version 0.2.0 reads. */
export function asOldVersionReads(card) {
  if (!card.allergens) return pick(card, CARD);
  return {
    ...pick(card, CARD),
    allergens: card.allergens.map(row =>
      pick(row, [...ROW, 'allergenCode', 'severity', 'crossContact'])
    ),
    safeFoods: card.safeFoods.map(row => pick(row, [...ROW, 'foodCode'])),
  };
}

/** The same calls as version 0.2.0 makes them: with no marks, and no field that came later. */
export const asOldVersion = ({ push, pull }) => ({
  push: cards => push(cards.map(card => ({ ...asOldVersionReads(card), basedOn: card.basedOn }))),
  async pull(since) {
    const page = await pull(since);
    return { ...page, cards: page.cards.map(asOldVersionReads) };
  },
});
