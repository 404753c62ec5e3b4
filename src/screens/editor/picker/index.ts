export { AllergenPickerScreen } from './AllergenPickerScreen';
export { FoodPickerScreen } from './FoodPickerScreen';
