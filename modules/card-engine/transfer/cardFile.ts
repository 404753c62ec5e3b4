import type { Card, CardContent } from '../model/card';
import { versionsAmong } from '../model/conflictCopies';
import { contentOf } from '../model/edits';
import { mergeCards } from '../model/mergeCards';
import { joinVersions } from '../validation/versions';

export const CARD_FILE = {
  format: 'allergy-cards',
  version: 1,
  mostCards: 500,
  mostBytes: 10 * 1024 * 1024,
} as const;

/** What tells a card from others, and an edit of it from an earlier one, on any device. */
export type History = Pick<Card, 'createdAt' | 'updatedAt' | 'editId' | 'basedOn'>;

/** A card that comes from elsewhere. One from an offline code has no history. */
export type Incoming = { content: Required<CardContent>; history: History | null };

function entryOf({ createdAt, updatedAt, editId, basedOn, ...card }: Card) {
  return { ...contentOf(card), createdAt, updatedAt, editId, basedOn };
}

/** A conflict is saved as staff see it, as an edit of its own. Past a card's limits, each version is. */
function entriesOf(versions: [Card, ...Card[]], newId: () => string) {
  const joined = versions.length > 1 && joinVersions(versions);
  if (!joined) return versions.map(entryOf);
  const { safeFoods } = contentOf(mergeCards(versions));
  return [{ ...entryOf(versions[0]), ...joined.content, safeFoods, editId: newId(), basedOn: [] }];
}

/** The text of a file of these cards. It holds no id of a card or an account, and no link. */
export function writeCardFile(cards: readonly Card[], newId: () => string): string {
  const conflicts = [...new Set(cards.map(versionsAmong(cards)))];
  const { format, version } = CARD_FILE;
  const entries = conflicts.flatMap(versions => entriesOf(versions, newId));
  // Short lines, which no mail program wraps.
  return `${JSON.stringify({ format, version, cards: entries }, null, 1)}\n`;
}
