import { BREVITIES, type Brevity } from '@engine';

/** Type scales in percent. Below the smallest, scrolling is kinder than smaller type. */
const SMALLEST = 65;
/** Lesser examples give way before type gets smaller than this. */
const EASY = 90;
const USUAL = 100;
const STEP = 5;
/** Each try draws the card, so shrunken type that leaves no more room than this is left as it is. */
const SNUG = 1.12;
/** A card that has to scroll anyway grows no further than this. */
const LARGEST_SCROLLING = 150;

/** How far down each part ends: the last allergen, the last precaution, and the card. */
export type Heights = { frame: number; allergens: number; rules: number; whole: number };

type Goal = Exclude<keyof Heights, 'frame'>;

export type FitSearch = {
  scale: number;
  /** The part that is being fitted. It is chosen at the first try. */
  goal: Goal | null;
  smallest: number;
  /** The largest scale known to fit, and the smallest known not to. */
  fitting: number;
  tooLarge: number;
  /** What stands in the blocks. The rest has moved below them. */
  brevity: Brevity;
  mayShorten: boolean;
};

/** Where no size brings every allergen into view, the members at least stay with their group. */
const FOR_SCROLLING: Brevity = 'members';

function start(largest: number, brevity: Brevity, mayShorten: boolean): FitSearch {
  const smallest = brevity === 'whole' && mayShorten ? EASY : SMALLEST;
  const bounds = { fitting: smallest - STEP, tooLarge: largest * 100 + STEP };
  return { scale: 1, goal: null, smallest, ...bounds, brevity, mayShorten };
}

/** `length` is how much the blocks hold: nothing that could give way, or too much to try. */
export function firstTry(largest: number, length: 'bare' | 'usual' | 'long'): FitSearch {
  return start(largest, length === 'long' ? FOR_SCROLLING : 'whole', length === 'usual');
}

function withGoal(search: FitSearch, { frame, allergens, rules, whole }: Heights) {
  if (search.goal) return { ...search, goal: search.goal };
  const within = (goal: Goal, largest: number) => ({
    ...search,
    goal,
    tooLarge: Math.min(search.tooLarge, largest + STEP),
  });
  if (whole <= frame) return within('whole', Infinity);
  if (rules <= frame) return within('rules', LARGEST_SCROLLING);
  // Height falls at least in step with the scale, and at most with its square. Lesser examples are
  // worth only a try that is sure to succeed.
  const power = search.smallest === EASY ? 1 : 2;
  return within('allergens', allergens * (search.smallest / USUAL) ** power > frame ? 0 : USUAL);
}

/**
 * The next scale to try, or null once the current one stands. Type grows while the whole card fits,
 * or else while its rules do. It shrinks only if that brings every allergen into view, and where
 * even that fails it tries again with less in the blocks.
 */
export function nextTry(current: FitSearch, heights: Heights): FitSearch | null {
  const search = withGoal(current, heights);
  const tried = Math.round(search.scale * 100);
  const room = heights.frame / heights[search.goal];
  const isSettled = search.tooLarge - search.fitting <= STEP;
  const fitting = room >= 1 && !isSettled ? tried : search.fitting;
  // Height grows at least in step with the scale, which rules out larger ones without trying them.
  const beyond = Math.floor((tried * room) / STEP) * STEP + STEP;
  const tooLarge = isSettled
    ? search.tooLarge
    : Math.min(search.tooLarge, room < 1 ? tried : beyond);

  const isSnug = tried < USUAL && room >= 1 && room < SNUG;
  const isOver = isSnug || tooLarge - fitting <= STEP;
  const hasFailed = isOver && fitting < search.smallest;
  const briefer = BREVITIES[BREVITIES.indexOf(search.brevity) + 1];
  if (hasFailed && search.mayShorten && briefer) return start(1, briefer, true);

  const aimed = Math.floor((tried * room ** (room < 1 ? 0.85 : 0.6)) / STEP) * STEP;
  const between = Math.min(Math.max(aimed, fitting + STEP), tooLarge - STEP);
  const next = hasFailed ? USUAL : isOver ? fitting : between;
  const brevity = hasFailed && search.mayShorten ? FOR_SCROLLING : search.brevity;
  if (next === tried && brevity === search.brevity) return null;
  const mayShorten = search.mayShorten && !hasFailed;
  return { ...search, scale: next / 100, fitting, tooLarge, brevity, mayShorten };
}
