import { allergens, allergensByCode, CONDITIONS, foodsByCode } from './catalogue';
import { memoise } from './memoise';

/** Parts of milk, not kinds of it: every dairy food holds them. */
const MILK_PARTS = ['lactose', 'casein', 'whey'];

/** The code, its parent, and so on up. */
export function lineage(code: string): string[] {
  const parent = allergensByCode.get(code)?.parent;
  return parent ? [code, ...lineage(parent)] : [code];
}

const KINDS = new Map<string, string[]>();
for (const { code } of allergens) {
  for (const group of lineage(code).slice(1)) KINDS.set(group, [...kindsOf(group), code]);
}

/** Every kind of this allergen, at any depth. */
export function kindsOf(code: string): string[] {
  return KINDS.get(code) ?? [];
}

/** Allergens for which another stands when a food is checked. */
export const CHECKED_AS = new Map([
  ...CONDITIONS,
  ...MILK_PARTS.map(part => [part, 'milk'] as const),
]);

/** What someone who reacts to only part of a group can pick in its place. */
export function membersOf(code: string): string[] {
  return !CONDITIONS.has(code) && allergensByCode.get(code)?.examples ? kindsOf(code) : [];
}

const RELATIVES = [
  kindsOf('crustacean'),
  kindsOf('mollusc'),
  kindsOf('fish'),
  kindsOf('onion_family'),
  ['shellfish', 'sea_urchin'],
  ['goat_milk', 'sheep_milk'],
  ['lamb', 'goat_meat'],
  ['cashew', 'pistachio', 'pink_peppercorn'],
  ['tree_nut', 'pink_peppercorn'],
  ['walnut', 'pecan'],
  ['malt', 'barley'],
  ['olive', 'olive_oil'],
  ['mustard', 'rapeseed'],
  ['mushroom', 'mycoprotein'],
  ['orange', 'mandarin'],
  ['lemon', 'lime'],
  ['raspberry', 'blackberry'],
  ['pumpkin', 'zucchini'],
  ['cabbage', 'broccoli', 'cauliflower'],
  ['bell_pepper', 'chili', 'paprika'],
  ['fennel', 'anise'],
  ['oregano', 'thyme'],
];

/** Those that often cross-react with this one. */
export function relativesOf(code: string): string[] {
  return RELATIVES.filter(family => family.includes(code))
    .flat()
    .filter(other => other !== code);
}

const TOLERATED = new Map([
  ['gluten', ['oat']],
  ['coeliac', ['oat']],
  ['lactose', ['butter', 'hard_cheese']],
]);

/** Whether many people with this allergen can eat the food, although it counts as a kind of it. */
export function isOftenTolerated(allergenCode: string, foodCode: string): boolean {
  return TOLERATED.get(allergenCode)?.includes(foodCode) ?? false;
}

const COMPANIONS = new Map([
  ['peanut', 'tree_nut'],
  ['tree_nut', 'peanut'],
  ['alpha_gal', 'milk'],
]);

/** What often goes with this one: "nuts" covers both kinds, and alpha-gal can extend to dairy. */
export function oftenMeantWith(code: string): string | null {
  return COMPANIONS.get(code) ?? null;
}

function reach(code: string, next: (code: string) => string[]): Set<string> {
  const found = new Set([code]);
  for (const each of found) next(each).forEach(ingredient => found.add(ingredient));
  found.delete(code);
  return found;
}

/** The allergens that a dish is always made of: soy for tofu. None for an allergen. */
export const sourcesOf = memoise((code: string) => {
  const madeOf = (each: string) =>
    allergensByCode.has(each) ? [] : (foodsByCode.get(each)?.contains ?? []);
  return [...reach(code, madeOf)].filter(each => allergensByCode.has(each));
});

/** What a food always holds and what it can hold, through any depth of ingredients. */
export const ingredientsOf = memoise((code: string) => {
  const always = (each: string) => foodsByCode.get(each)?.contains ?? [];
  const ever = (each: string) => [...always(each), ...(foodsByCode.get(each)?.mayContain ?? [])];
  return { certain: reach(code, always), possible: reach(code, ever) };
});
