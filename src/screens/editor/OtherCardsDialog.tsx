import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { useTask } from '@hooks/app/useTask';
import { useGapText } from '@hooks/cards/useGaps';
import { closeGaps, type CardGap } from '@stores/gaps';
import { useText } from '@translations/text';

export type OtherCardsDialogProps = { gaps: CardGap[]; onDone: () => void };

/** Offers what a save has added to the same person's other cards. */
export function OtherCardsDialog({ gaps, onDone }: OtherCardsDialogProps) {
  const t = useText();
  const { describe } = useGapText();
  const { run, failure } = useTask();
  return (
    <ConfirmDialog
      title={t('editor.otherCards.title')}
      body={describe(gaps)}
      confirm={t('editor.otherCards.confirm')}
      cancel={t('common.notNow')}
      error={failure && t('common.notSaved')}
      onConfirm={() => run(() => closeGaps(gaps).then(onDone))}
      onCancel={onDone}
    />
  );
}
