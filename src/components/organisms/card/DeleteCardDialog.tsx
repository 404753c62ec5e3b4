import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import type { Card } from '@engine';
import { useAccount } from '@hooks/account/useAccount';
import { useDifferences } from '@hooks/account/useDifferences';
import { useVersions } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import { useTask } from '@hooks/app/useTask';
import { cardEdits } from '@stores/cardEdits';
import { useText } from '@translations/text';

export type DeleteCardDialogProps = { card: Card; onDeleted: () => void; onCancel: () => void };

export function DeleteCardDialog({ card, onDeleted, onCancel }: DeleteCardDialogProps) {
  const t = useText();
  const { titleOf } = useNames();
  const { run, failure } = useTask();
  const { userId } = useAccount();
  const versions = useVersions([card.id]);
  const lost = useDifferences()(
    versions.filter(({ id }) => id === card.id),
    versions.filter(({ id }) => id !== card.id)
  );
  const needsSignIn = card.ownerId !== null && card.ownerId !== userId;
  return (
    <ConfirmDialog
      isDestructive
      title={t('card.deleteTitle')}
      body={[
        t('card.deleteBody', { name: titleOf(card) }),
        lost.length > 0 && [t('account.conflict.wouldLose'), ...lost].join('\n'),
        card.shareToken !== null && t('account.deleteEndsLink'),
        needsSignIn && t('account.deleteWaits'),
      ]}
      confirm={t('card.delete')}
      error={failure && t('common.notSaved')}
      onConfirm={() => run(() => cardEdits.remove(card.id).then(onDeleted))}
      onCancel={onCancel}
    />
  );
}
