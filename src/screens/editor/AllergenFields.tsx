import { choiceKey } from '@engine';
import { AllergenField } from './AllergenField';
import { useChoiceList } from './choiceList';

export function AllergenFields() {
  const { choices, edits } = useChoiceList('allergens');
  return choices.map(choice => <AllergenField key={choiceKey(choice)} {...choice} edits={edits} />);
}
