import {
  CHECKED_AS,
  ingredientsOf,
  isOftenTolerated,
  kindsOf,
  lineage,
  relativesOf,
} from '../library/relations';

/** Why a food clashes with an allergen, gravest first. The first three block a save. */
export const REASONS = [
  'is',
  'holds',
  'contains',
  'mayContain',
  'tolerated',
  'relative',
  'named',
] as const;

export type Reason = (typeof REASONS)[number];

export function blocks(reason: Reason): boolean {
  return reason === 'is' || reason === 'holds' || reason === 'contains';
}

export function graver(a: Reason | undefined, b: Reason | undefined): Reason | undefined {
  if (!a || !b) return a ?? b;
  return REASONS.indexOf(b) < REASONS.indexOf(a) ? b : a;
}

type Clashes = Map<string, Reason>;

function mark(clashes: Clashes, codes: string[], reason: Reason) {
  for (const code of codes) clashes.set(code, graver(clashes.get(code), reason) ?? reason);
}

function clashesOfOne(food: string, isOneKind: boolean): Clashes {
  const clashes: Clashes = new Map();
  const { certain, possible } = ingredientsOf(food);
  const toKinds = isOneKind ? 'relative' : 'holds';

  for (const part of [food, ...possible]) {
    const isWhole = part === food;
    const reason = isWhole ? 'is' : certain.has(part) ? 'contains' : 'mayContain';
    const checked = CHECKED_AS.get(part) ?? part;
    for (const code of lineage(checked)) {
      mark(clashes, [code], blocks(reason) && isOftenTolerated(code, part) ? 'tolerated' : reason);
    }
    mark(clashes, kindsOf(checked), isWhole ? toKinds : 'mayContain');
    mark(clashes, relativesOf(part), 'relative');
  }

  for (const [allergen, checked] of CHECKED_AS) {
    const reason = clashes.get(checked);
    if (!reason) continue;
    if (!blocks(reason)) clashes.set(allergen, reason);
    else if (isOftenTolerated(allergen, food)) clashes.set(allergen, 'tolerated');
    else clashes.set(allergen, food === allergen ? 'is' : 'contains');
  }
  return clashes;
}

/**
 * Every allergen that any of these library foods clashes with, and the gravest reason why. A group in
 * `kindOf` stands for one kind of it that has no entry, as fish does for haddock.
 */
export function clashesOf(
  foods: readonly string[],
  kindOf: readonly string[]
): ReadonlyMap<string, Reason> {
  const [clashes = new Map<string, Reason>(), ...others] = foods.map(food =>
    clashesOfOne(food, kindOf.includes(food))
  );
  for (const other of others) other.forEach((reason, code) => mark(clashes, [code], reason));
  return clashes;
}
