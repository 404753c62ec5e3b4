import { choiceKey, findConflicts } from '@engine';
import { useChoiceList } from '../choiceList';
import { FoodField } from './FoodField';
import { useConflictText } from '../messages';
import type { OnRemoved } from './removals';
import { useSetting } from '@hooks/app/useSettings';

export type FoodFieldsProps = { onRemoved: OnRemoved };

/** Blocked foods come last, beside the message that a failed save scrolls to. */
export function FoodFields({ onRemoved }: FoodFieldsProps) {
  const { choices: allergens } = useChoiceList('allergens');
  const { choices: safeFoods, edits } = useChoiceList('safeFoods');
  const conflictText = useConflictText();
  const conflicts = findConflicts({ allergens, safeFoods }, useSetting('ownerLanguage'));
  return safeFoods
    .map(food => {
      const conflict = conflicts.find(each => each.food === food);
      return { food, conflict, isBlocked: conflict?.kind === 'blocked' };
    })
    .sort((a, b) => Number(a.isBlocked) - Number(b.isBlocked))
    .map(({ food, conflict, isBlocked }) => (
      <FoodField
        key={choiceKey(food)}
        {...food}
        conflictText={conflict ? conflictText(conflict) : null}
        isBlocked={isBlocked}
        edits={edits}
        onRemoved={onRemoved}
      />
    ));
}
