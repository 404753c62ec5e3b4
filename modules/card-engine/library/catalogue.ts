import allergenData from './data/allergens.json';
import foodData from './data/foods.json';
import hidingData from './data/hiding.json';
import { languages, type Language } from './languages';
import { isLoaded, localeOf } from './locale';
import type { Region } from './regions';

export type AllergenCategory = keyof typeof allergenData;
export type FoodCategory = keyof typeof foodData;

/** An allergen or a food. One that is both has one code, one icon and one set of names. */
export type Entry = { code: string; iconKey: string; names: Record<Language, string> };

export type Allergen = Entry & {
  category: AllergenCategory;
  parent?: string;
  /** The members that a card names for a group. Only groups have them. */
  examples?: string[];
  /** What a diet leaves out: those that its card names, and rarer ones that Can Eat blocks too. */
  excludes?: string[];
  alsoExcludes?: string[];
  /** Foods that suit a diet only if they were slaughtered or made by its rules. */
  dependsOn?: string[];
};

export type Food = Entry & {
  category: FoodCategory;
  /** One ingredient as it grows or is caught. No dish, sauce, processed food or group is plain. */
  plain?: true;
  contains?: string[];
  mayContain?: string[];
};

export const CUSTOM_ALLERGEN_ICON = 'custom_allergen';
export const CUSTOM_FOOD_ICON = 'custom_food';

export const COMMON_ALLERGENS = [
  ...['peanut', 'tree_nut', 'milk', 'egg', 'gluten', 'coeliac'],
  ...['wheat', 'rye', 'soy', 'fish', 'shellfish', 'sesame'],
];

export const COMMON_FOODS = [
  ...['rice', 'chicken', 'potato', 'beef', 'pork', 'corn'],
  ...['carrot', 'broccoli', 'cucumber', 'apple', 'banana', 'olive_oil'],
];

export function nameOf(code: string, lang: Language): string {
  return (isKnown(code) && localeOf(lang).names[code]) || code;
}

function readEntries<Category extends string, Facts>(
  data: Record<Category, Record<string, Facts>>
): (Entry & Facts & { category: Category })[] {
  return (Object.keys(data) as Category[]).flatMap(category =>
    Object.entries(data[category]).map(([code, facts]) => {
      const entry = {
        code,
        category,
        iconKey: code,
        get names() {
          const pairs = languages.filter(isLoaded).map(lang => [lang, nameOf(code, lang)]);
          return Object.fromEntries(pairs) as Entry['names'];
        },
      };
      // Not a spread: Babel would then run the getter, for every entry, while the app starts.
      return Object.assign(entry, facts);
    })
  );
}

/** In display order, where related allergens stand together. */
export const allergens: Allergen[] = readEntries<AllergenCategory, object>(allergenData);
export const foods: Food[] = readEntries<FoodCategory, object>(foodData);

export const allergensByCode = new Map(allergens.map(allergen => [allergen.code, allergen]));
export const foodsByCode = new Map(foods.map(food => [food.code, food]));

export function isKnown(code: string | null): code is string {
  return code !== null && (allergensByCode.has(code) || foodsByCode.has(code));
}

/** Conditions that a card names, and the group of foods that each counts as in every check. */
export const CONDITIONS = new Map([
  ['coeliac', 'gluten'],
  ['alpha_gal', 'mammal_meat'],
]);

/** Foods in which cooks who speak this language may overlook the allergen. */
export function hidingPlaces(code: string, lang: Language, region?: Region): string[] {
  if (!allergensByCode.has(code)) return [];
  const listed = CONDITIONS.get(code) ?? code;
  const general: Record<string, string[]> = hidingData;
  return region?.hiding[listed] ?? localeOf(lang).hiding[listed] ?? general[listed] ?? [];
}
