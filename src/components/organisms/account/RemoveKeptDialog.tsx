import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import type { Card } from '@engine';
import { useIsUnsent } from '@hooks/account/useKeptCards';
import { useTask } from '@hooks/app/useTask';
import { useVersions } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import { removeFromDevice } from '@stores/keptCards';
import { useText } from '@translations/text';

export type RemoveKeptDialogProps = { card: Card; onRemoved: () => void; onCancel: () => void };

/** Takes another account's card off this device, with its conflict's versions. The account keeps it. */
export function RemoveKeptDialog({ card, onRemoved, onCancel }: RemoveKeptDialogProps) {
  const t = useText();
  const { titlesOf } = useNames();
  const { run, failure } = useTask();
  const versions = useVersions([card.id]);
  const unsent = versions.filter(useIsUnsent());
  const label = t('account.kept.remove');
  return (
    <ConfirmDialog
      isDestructive
      title={label}
      body={[
        t('account.kept.removeBody'),
        unsent.length > 0 && t('account.leave.loses', { names: titlesOf(unsent) }),
      ]}
      confirm={label}
      error={failure && t('common.notSaved')}
      onConfirm={() => run(() => removeFromDevice(versions.map(({ id }) => id)).then(onRemoved))}
      onCancel={onCancel}
    />
  );
}
