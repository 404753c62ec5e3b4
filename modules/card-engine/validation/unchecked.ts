import { isKnown } from '../library/catalogue';
import { ingredientsOf, kindsOf } from '../library/relations';
import type { AllergenChoice, FoodChoice } from '../model/card';
import { readAllergen, readFood } from './readings';

/** Whether the library cannot say all that a food may hold, so that no conflict proves nothing. */
function isUnchecked(food: FoodChoice): boolean {
  return food.foodCode === null ? readFood(food).isPartial : !isKnown(food.foodCode);
}

const hasParts = (code: string) =>
  ingredientsOf(code).possible.size > 0 || kindsOf(code).length > 0;

/**
 * Tells which foods cannot be fully judged on a card with these allergens. One that no recipe lists
 * could be in any dish or group, and leaves only single foods, such as rice, checked.
 */
export function uncheckedBeside(allergens: readonly AllergenChoice[]) {
  const recipesSuffice = allergens.every(allergen => readAllergen(allergen).isInRecipes);
  return (food: FoodChoice) =>
    isUnchecked(food) || (!recipesSuffice && readFood(food).codes.some(hasParts));
}
