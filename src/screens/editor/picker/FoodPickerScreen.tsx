import { useState } from 'react';
import { Notice } from '@components/molecules/Notice';
import {
  choiceKey,
  COMMON_FOODS,
  findConflicts,
  foods,
  foodsOffered,
  searchFoods,
  type FoodChoice,
} from '@engine';
import type { EditorScreenProps } from '@navigation/routes';
import { useText } from '@translations/text';
import { BlockedFoodsNotice } from '../BlockedFoodsNotice';
import { useChoiceList } from '../choiceList';
import { useConflictText } from '../messages';
import { Picker } from './Picker';
import type { PickerSource } from './tiles';
import { useSetting } from '@hooks/app/useSettings';

const SOURCE: PickerSource<FoodChoice> = {
  entries: foods,
  common: COMMON_FOODS,
  search: searchFoods,
  offer: foodsOffered,
  choiceOf: (foodCode, customName) => ({ foodCode, customName }),
};

export function FoodPickerScreen({ navigation }: EditorScreenProps<'FoodPicker'>) {
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const { choices: allergens } = useChoiceList('allergens');
  const { choices, edits } = useChoiceList('safeFoods');
  const conflictText = useConflictText();
  const [lastKey, setLastKey] = useState<string | null>(null);

  const textOf = (kind: 'blocked' | 'caution', food: FoodChoice | undefined) => {
    const [conflict] = findConflicts({ allergens, safeFoods: food ? [food] : [] }, lang);
    return conflict?.kind === kind ? conflictText(conflict) : null;
  };
  const lastPicked = choices.find(food => choiceKey(food) === lastKey);
  const caution = textOf('caution', lastPicked);

  const add = (food: FoodChoice) => {
    setLastKey(choiceKey(food));
    return edits.add(food);
  };

  return (
    <Picker
      title={t('editor.safeFoods')}
      searchLabel={t('picker.searchFoods')}
      source={SOURCE}
      choices={choices}
      notices={() => (
        <>
          <BlockedFoodsNotice />
          {caution && <Notice tone='caution' text={caution} />}
        </>
      )}
      refusalOf={food => textOf('blocked', food)}
      onAdd={add}
      onRemove={edits.remove}
      onDone={() => navigation.popTo('Form')}
    />
  );
}
