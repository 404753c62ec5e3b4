import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import {
  mergeAllergens,
  understatedBy,
  withAllergens,
  type AllergenChoice,
  type Card,
} from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useTask } from '@hooks/app/useTask';
import { cardEdits } from '@stores/cardEdits';
import { useText } from '@translations/text';

export type SpreadDialogProps = {
  holderName: string;
  added: AllergenChoice[];
  others: Card[];
  onDone: () => void;
};

/** Offers to put new or stricter allergens on the same person's other cards. */
export function SpreadDialog({ holderName, added, others, onDone }: SpreadDialogProps) {
  const t = useText();
  const { joined, listOf, nameOf, titleOf } = useNames();
  const { run, failure } = useTask();
  const plans = others.map(card => {
    const lacking = understatedBy(card, added);
    return { card, lacking, result: withAllergens(card, lacking) };
  });
  const lacking = mergeAllergens(plans.flatMap(plan => plan.lacking));
  const removed = [
    ...new Set(plans.flatMap(({ result }) => result?.removedFoods ?? []).map(nameOf)),
  ];
  const full = plans.filter(({ result }) => !result).map(({ card }) => titleOf(card));
  const spread = () =>
    cardEdits
      .addNeeds(Object.fromEntries(plans.map(plan => [plan.card.id, { allergens: plan.lacking }])))
      .then(onDone);

  return (
    <ConfirmDialog
      title={t('editor.spread.title')}
      body={[
        t('editor.spread.body', { name: holderName, names: listOf(lacking) }),
        removed.length > 0 && t('editor.spread.removesFoods', { names: joined(removed) }),
        full.length > 0 && t('editor.spread.full', { names: joined(full) }),
      ]}
      confirm={t('editor.spread.confirm')}
      cancel={t('common.notNow')}
      error={failure && t('common.notSaved')}
      onConfirm={() => run(spread)}
      onCancel={onDone}
    />
  );
}
