import { useShallow } from 'zustand/react/shallow';
import { versionsAmong, withCopies, type Card } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useCardStore } from '@stores/cards';
import { useSessionStore } from '@stores/session';
import { accountInUse, isReadOnly } from '@sync/access';

export function useAllCards(): Card[] {
  return useCardStore(store => store.cards);
}

/** Gives a test for another account's cards, which can be shown but not changed. */
export function useIsReadOnly(): (card: Card) => boolean {
  const userId = useSessionStore(store => store.session?.userId ?? null);
  const lastUserId = useSetting('lastUserId');
  const account = useCardStore(store => accountInUse(store.cards, userId, lastUserId));
  return card => isReadOnly(card, account);
}

/** The cards that may be changed now: all but another account's. */
export function useOwnCards(): Card[] {
  const isApart = useIsReadOnly();
  return useAllCards().filter(card => !isApart(card));
}

/** These cards as stored, each with the other versions in its conflict. Originals come first. */
export function useVersions(ids: readonly string[]): Card[] {
  return useCardStore(
    useShallow(({ cards }) => [
      ...new Set(cards.filter(card => ids.includes(card.id)).flatMap(versionsAmong(cards))),
    ])
  );
}

function joined(card: Card, versions: Card[]): Card {
  if (versions.length === 1) return card;
  const shown = withCopies(card, versions);
  const asRow = <T>(choice: T, order: number) => ({
    ...choice,
    id: `${order}`,
    cardId: card.id,
    order,
  });
  return { ...shown, allergens: shown.allergens.map(asRow), safeFoods: shown.safeFoods.map(asRow) };
}

/**
 * Those of these cards that still exist, as staff must see them: one that is in a conflict holds
 * the allergens of all its versions. They are for showing, and never for saving.
 */
export function useShownCards(ids: readonly string[]): Card[] {
  const versions = useVersions(ids);
  const versionsOf = versionsAmong(versions);
  return versions.filter(card => ids.includes(card.id)).map(card => joined(card, versionsOf(card)));
}
