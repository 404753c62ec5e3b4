import { View } from 'react-native';
import { Hint } from '@components/atomic/Hint';
import { ChoiceHeader } from '@components/molecules/ChoiceHeader';
import { Notice } from '@components/molecules/Notice';
import { choiceIcon, choiceKey, isKnown, isPlainFood, type FoodChoice } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';
import type { ListEdits } from './choiceList';

export type FoodFieldProps = FoodChoice & {
  conflictText: string | null;
  isBlocked: boolean;
  edits: ListEdits<'safeFoods'>;
};

export function FoodField({
  foodCode,
  customName,
  conflictText,
  isBlocked,
  edits,
}: FoodFieldProps) {
  const t = useText();
  const { nameOf } = useNames();
  const food = { foodCode, customName };
  return (
    <View>
      <ChoiceHeader
        name={nameOf(food)}
        iconKey={choiceIcon(food)}
        isCustom={!isKnown(foodCode)}
        onRemove={() => edits.remove(choiceKey(food))}
      />
      {conflictText && <Notice tone={isBlocked ? 'error' : 'caution'} text={conflictText} />}
      {!isBlocked && !isPlainFood(food) && <Hint>{t('editor.unchecked')}</Hint>}
    </View>
  );
}
