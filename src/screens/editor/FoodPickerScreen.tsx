import { useState } from 'react';
import { Notice } from '@components/molecules/Notice';
import { choiceKey, COMMON_FOODS, findConflicts, foods, foodsOffered, searchFoods } from '@engine';
import type { EditorScreenProps } from '@navigation/routes';
import { useText } from '@translations/text';
import { useChoiceList } from './choiceList';
import { useConflictText } from './messages';
import { Picker } from './Picker';

const SOURCE = { entries: foods, common: COMMON_FOODS, search: searchFoods, offer: foodsOffered };

export function FoodPickerScreen({ navigation }: EditorScreenProps<'FoodPicker'>) {
  const t = useText();
  const { choices: allergens } = useChoiceList('allergens');
  const { choices, edits } = useChoiceList('safeFoods');
  const conflictText = useConflictText();
  const [lastKey, setLastKey] = useState<string | null>(null);
  const safeFoods = choices.filter(food => choiceKey(food) === lastKey);
  const [conflict] = findConflicts({ allergens, safeFoods });

  const add = (foodCode: string | null, customName: string | null) => {
    setLastKey(choiceKey({ foodCode, customName }));
    return edits.add({ foodCode, customName });
  };

  return (
    <Picker
      title={t('editor.safeFoods')}
      searchLabel={t('picker.searchFoods')}
      source={SOURCE}
      choices={choices}
      notices={
        conflict && (
          <Notice
            tone={conflict.kind === 'blocked' ? 'error' : 'caution'}
            text={conflictText(conflict)}
          />
        )
      }
      onAdd={add}
      onRemove={key => edits.remove(key)}
      onDone={() => navigation.popTo('Form')}
    />
  );
}
