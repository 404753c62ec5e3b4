import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { blockedFoods, choiceKey } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';
import { useChoiceList } from './choiceList';

/** Says at once that an allergen rules out listed foods, and takes them off in one tap. */
export function BlockedFoodsNotice() {
  const t = useText();
  const { lang, listOf } = useNames();
  const { choices: allergens } = useChoiceList('allergens');
  const { choices: safeFoods, edits } = useChoiceList('safeFoods');
  const blocked = blockedFoods({ allergens, safeFoods }, lang);
  if (blocked.length === 0) return null;
  return (
    <Notice tone='error' text={t('editor.blockedFoods', { names: listOf(blocked) })}>
      <ActionButton
        tone='plain'
        label={t('editor.removeBlocked')}
        onPress={() => blocked.forEach(food => edits.remove(choiceKey(food)))}
      />
    </Notice>
  );
}
