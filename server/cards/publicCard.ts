import { contentOf, withCopies, type LiveRecord } from '@engine';

/** What a link shows: a card with its conflict copies, and only the fields that are known here. */
export function publicCard([card, ...copies]: [LiveRecord, ...LiveRecord[]]) {
  const dates = [card, ...copies].map(({ updatedAt }) => updatedAt);
  return {
    ...withCopies(contentOf(card), copies.map(contentOf)),
    contactName: '',
    contactPhone: '',
    id: card.id,
    updatedAt: dates.reduce((a, b) => (Date.parse(b) > Date.parse(a) ? b : a)),
  };
}
