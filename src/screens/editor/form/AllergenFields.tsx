import { choiceKey, groupsOver, highestSeverity } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useChoiceList } from '../choiceList';
import { AllergenField, type AllergenFieldProps } from './AllergenField';

export type AllergenFieldsProps = Pick<AllergenFieldProps, 'onRemoved' | 'onNarrow'>;

export function AllergenFields(actions: AllergenFieldsProps) {
  const { listOf } = useNames();
  const { choices, edits } = useChoiceList('allergens');
  return choices.map(choice => {
    const groups = groupsOver(choice, choices);
    return (
      <AllergenField
        key={choiceKey(choice)}
        {...choice}
        {...actions}
        severity={highestSeverity([choice, ...groups])}
        mildest={groups.length > 0 ? highestSeverity(groups) : 'intolerance'}
        groupNames={listOf(groups)}
        edits={edits}
      />
    );
  });
}
