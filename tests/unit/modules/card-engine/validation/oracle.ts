// The Can Eat rules worked out from the JSON alone, one pair at a time, sharing no code with the engine.
import allergenData from '../../../../../modules/card-engine/library/data/allergens.json';
import foodData from '../../../../../modules/card-engine/library/data/foods.json';

const ALLERGENS = Object.assign({}, ...Object.values(allergenData));
const FOODS = Object.assign({}, ...Object.values(foodData));
const STANDS_FOR = {
  coeliac: 'gluten',
  alpha_gal: 'mammal_meat',
  lactose: 'milk',
  casein: 'milk',
  whey: 'milk',
};
const TOLERATED = ['gluten oat', 'coeliac oat', 'lactose butter', 'lactose hard_cheese'];
const FAMILIES = [
  ...['goat_milk sheep_milk', 'lamb goat_meat', 'shellfish sea_urchin', 'barley malt'],
  ...['cashew pistachio pink_peppercorn', 'tree_nut pink_peppercorn', 'pecan walnut'],
  ...['olive olive_oil', 'mustard rapeseed', 'mushroom mycoprotein', 'orange mandarin'],
  ...['lemon lime', 'raspberry blackberry', 'pumpkin zucchini', 'cabbage broccoli cauliflower'],
  ...['bell_pepper chili paprika', 'fennel anise', 'oregano thyme'],
].map(family => family.split(' '));

const isBelow = (code, group) => {
  const parent = ALLERGENS[code]?.parent;
  return parent !== undefined && (parent === group || isBelow(parent, group));
};

const areRelatives = (a, b) =>
  FAMILIES.some(family => family.includes(a) && family.includes(b)) ||
  ['crustacean', 'mollusc', 'fish', 'onion_family'].some(
    group => isBelow(a, group) && isBelow(b, group)
  );

/** 'blocked', 'caution' or 'safe', for a library food and a library allergen. */
export function expectedVerdict(food, allergen, path = []) {
  if (path.includes(food)) return 'safe';
  if (TOLERATED.includes(`${allergen} ${food}`)) return 'caution';
  const [eaten, avoided] = [food, allergen].map(code => STANDS_FOR[code] ?? code);
  if (eaten === avoided || isBelow(eaten, avoided)) return 'blocked';
  if (isBelow(avoided, eaten)) return path.length === 0 ? 'blocked' : 'caution';
  const { contains = [], mayContain = [] } = FOODS[food] ?? {};
  const verdicts = parts => parts.map(part => expectedVerdict(part, allergen, [...path, food]));
  if (verdicts(contains).includes('blocked')) return 'blocked';
  const isClear = verdicts([...contains, ...mayContain]).every(each => each === 'safe');
  return isClear && !areRelatives(food, avoided) ? 'safe' : 'caution';
}
