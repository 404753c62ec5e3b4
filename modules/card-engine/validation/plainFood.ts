import { foodsByCode } from '../library/catalogue';
import type { FoodChoice } from '../model/card';

/** Whether a food can earn a tick. Own words never can: "pâté" is also French for pasta. */
export function isPlainFood({ foodCode }: FoodChoice): boolean {
  return foodsByCode.get(foodCode ?? '')?.plain === true;
}
