import type { CardContent } from './card';
import { contentOf } from './edits';
import { withUnknownOf } from './unknownFields';

function withSortedKeys(_key: string, value: unknown): unknown {
  if (typeof value !== 'object' || value === null || Array.isArray(value)) return value;
  return Object.fromEntries(Object.entries(value).sort(([a], [b]) => (a < b ? -1 : 1)));
}

const textOf = (value: object) => JSON.stringify(value, withSortedKeys);

/** Equal for two cards that say the same. */
export function fingerprint(card: CardContent): string {
  const { allergens, safeFoods, ...rest } = withUnknownOf(contentOf(card), card);
  return [rest, ...allergens, ...safeFoods].map(textOf).sort().join();
}

/** Whether two cards say the same, unknown fields included, in whatever order it was entered. */
export function sameContent(a: CardContent, b: CardContent): boolean {
  return fingerprint(a) === fingerprint(b);
}
