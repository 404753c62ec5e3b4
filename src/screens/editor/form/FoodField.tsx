import { View } from 'react-native';
import { ChoiceHeader } from '@components/molecules/ChoiceHeader';
import { Notice } from '@components/molecules/Notice';
import { choiceIcon, choiceKey, isKnown, type FoodChoice } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import type { ListEdits } from '../choiceList';
import type { OnRemoved } from './removals';

export type FoodFieldProps = FoodChoice & {
  conflictText: string | null;
  isBlocked: boolean;
  edits: ListEdits<'safeFoods'>;
  onRemoved: OnRemoved;
};

export function FoodField({
  foodCode,
  customName,
  conflictText,
  isBlocked,
  edits,
  onRemoved,
}: FoodFieldProps) {
  const { lang, nameOf } = useNames();
  const food = { foodCode, customName };
  return (
    <View>
      <ChoiceHeader
        lang={lang}
        name={nameOf(food)}
        iconKey={choiceIcon(food)}
        isCustom={!isKnown(foodCode)}
        onRemove={() => onRemoved(nameOf(food), edits.remove(choiceKey(food)))}
      />
      {conflictText && <Notice tone={isBlocked ? 'error' : 'caution'} text={conflictText} />}
    </View>
  );
}
