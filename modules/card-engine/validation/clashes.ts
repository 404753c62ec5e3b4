import {
  CHECKED_AS,
  ingredientsOf,
  isOftenTolerated,
  kindsOf,
  lineage,
  relativesOf,
} from '../library/relations';

/** Why a food clashes with an allergen, gravest first. The first four block a save. */
export const REASONS = [
  'is',
  'holds',
  'contains',
  'againstDiet',
  'mayContain',
  'tolerated',
  'relative',
  'named',
  'mayBeAgainstDiet',
] as const;

export type Reason = (typeof REASONS)[number];

export function blocks(reason: Reason): boolean {
  return REASONS.indexOf(reason) <= REASONS.indexOf('againstDiet');
}

export function graver(a: Reason | undefined, b: Reason | undefined): Reason | undefined {
  if (!a || !b) return a ?? b;
  return REASONS.indexOf(b) < REASONS.indexOf(a) ? b : a;
}

/** For each allergen that a food clashes with, the gravest reason why. */
export type Clashes = Map<string, Reason>;

function mark(clashes: Clashes, codes: string[], reason: Reason) {
  for (const code of codes) clashes.set(code, graver(clashes.get(code), reason) ?? reason);
}

/**
 * A library food's clashes. What it `lacks` by the owner's word, it only may contain. A group that
 * `isOneKind` stands for a kind of it that has no entry, as fish does for haddock.
 */
export function clashesOf(food: string, lacks: readonly string[] = [], isOneKind = false): Clashes {
  const clashes: Clashes = new Map();
  const { certain, possible } = ingredientsOf(food);
  const toKinds = isOneKind ? 'relative' : 'holds';

  for (const part of [food, ...possible]) {
    const isWhole = part === food;
    const isCertain = certain.has(part) && !lineage(part).some(code => lacks.includes(code));
    const reason = isWhole ? 'is' : isCertain ? 'contains' : 'mayContain';
    const checked = CHECKED_AS.get(part) ?? part;
    for (const code of lineage(checked)) {
      mark(clashes, [code], blocks(reason) && isOftenTolerated(code, part) ? 'tolerated' : reason);
    }
    mark(clashes, kindsOf(checked), isWhole ? toKinds : 'mayContain');
    mark(clashes, relativesOf(part), 'relative');
  }

  for (const code of lacks) if (clashes.has(code)) clashes.set(code, 'mayContain');
  for (const [allergen, checked] of CHECKED_AS) {
    const reason = clashes.get(checked);
    if (!reason) continue;
    if (!blocks(reason)) clashes.set(allergen, reason);
    else if (lacks.includes(allergen)) clashes.set(allergen, 'mayContain');
    else if (isOftenTolerated(allergen, food)) clashes.set(allergen, 'tolerated');
    else clashes.set(allergen, food === allergen ? 'is' : 'contains');
  }
  return clashes;
}

export function gravest(all: readonly Clashes[]): Clashes {
  const clashes: Clashes = new Map();
  for (const each of all) each.forEach((reason, code) => mark(clashes, [code], reason));
  return clashes;
}

const reworded = (changes: Partial<Record<Reason, Reason>>) => (clashes: Clashes) =>
  new Map([...clashes].map(([code, reason]) => [code, changes[reason] ?? reason]));

/** The clashes of a dish that holds this food: "fish pie" contains fish, and may contain salmon. */
export const asIngredient = reworded({ is: 'contains', holds: 'mayContain', tolerated: 'named' });

/** A guess blocks nothing, and tells nobody that the food is often tolerated. */
export function guessed(reason: Reason): Reason {
  return blocks(reason) || reason === 'tolerated' ? 'named' : reason;
}

export const asGuess = reworded(Object.fromEntries(REASONS.map(each => [each, guessed(each)])));
