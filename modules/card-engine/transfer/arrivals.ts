import type { Card, CardContent } from '../model/card';
import { versionsAmong } from '../model/conflictCopies';
import { contentOf, createCard, reviseCard, type EditContext } from '../model/edits';
import { fingerprint } from '../model/sameContent';
import { nameKey } from '../model/text';
import { onlyIn } from '../validation/versions';
import type { Incoming } from './cardFile';

/** What an incoming card is to this device. `held` is the device's own version of it. */
export type Arrival = Incoming &
  ({ kind: 'new' | 'known'; held?: undefined } | { kind: 'update' | 'conflict'; held: Card });

function indexBy<Item>(items: readonly Item[], keyOf: (item: Item) => string | undefined) {
  const index = new Map<string | undefined, Item[]>();
  for (const item of items) {
    const key = keyOf(item);
    if (!index.get(key)?.push(item)) index.set(key, [item]);
  }
  return (key: string) => index.get(key) ?? [];
}

function addsNothing(content: CardContent, versions: [Card, ...Card[]]): boolean {
  const { allergens, carriesInjector, notes, safeFoods } = onlyIn([content], versions);
  return !carriesInjector && allergens.length + notes.length + safeFoods.length === 0;
}

/**
 * A card is known by the moment of its making, which it keeps on every device and in every account.
 * It replaces the device's version only if it grew out of that very edit. Where both have changed,
 * it comes in as a conflict copy, so that staff see the allergens of both until the owner chooses.
 */
export function arrivalsOf(incoming: readonly Incoming[], cards: readonly Card[]): Arrival[] {
  const contents = new Set(cards.map(card => fingerprint(contentOf(card))));
  const versionsOf = versionsAmong(cards);
  const madeAt = indexBy(cards, card => new Date(card.createdAt).toISOString());
  const comingFrom = indexBy(incoming, ({ history }) => history?.createdAt);

  return incoming.map((each): Arrival => {
    const { content, history } = each;
    if (contents.has(fingerprint(content))) return { ...each, kind: 'known' };
    const isNamesake = (card: Card) => nameKey(card.holderName) === nameKey(content.holderName);
    if (!history) {
      const isKnown = cards.filter(isNamesake).some(card => addsNothing(content, versionsOf(card)));
      return { ...each, kind: isKnown ? 'known' : 'new' };
    }

    const twins = madeAt(history.createdAt);
    // The date counts too, since a file that was changed in an editor keeps its old `editId`.
    const isLater = (card: Card) => Date.parse(card.updatedAt) >= Date.parse(history.updatedAt);
    if (twins.some(card => card.basedOn.includes(history.editId) && isLater(card))) {
      return { ...each, kind: 'known' };
    }
    // A conflict copy that was kept as a card of its own is as old as the first.
    const isOnlyOne = comingFrom(history.createdAt).length === 1;
    const alike = twins.filter(card => isNamesake(card) && card.label === content.label);
    const candidates = [...alike, ...(isOnlyOne ? twins : [])];
    const ancestor = candidates.find(card => history.basedOn.includes(card.editId));
    if (ancestor) return { ...each, kind: 'update', held: ancestor };
    const [held] = candidates;
    if (!held) return { ...each, kind: 'new' };
    const isOutdated = isLater(held) && addsNothing(content, versionsOf(held));
    return isOutdated ? { ...each, kind: 'known' } : { ...each, kind: 'conflict', held };
  });
}

/** The card to store for an arrival that is not known. */
export function cardFor(arrival: Arrival, ownerId: string | null, context: EditContext): Card {
  const { content, history, held, kind } = arrival;
  const card =
    kind === 'update'
      ? reviseCard(held, content, context)
      : {
          ...createCard(content, held ? held.ownerId : ownerId, context),
          conflictOf: held?.id ?? null,
        };
  if (!history) return card;
  const { createdAt, updatedAt, editId } = history;
  return { ...card, createdAt, editId, ...(kind === 'new' && { updatedAt }) };
}
