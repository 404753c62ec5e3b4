import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { useTask } from '@hooks/app/useTask';
import { useText } from '@translations/text';

export type RevokeActionProps = { onRevoke: () => Promise<void> };

export function RevokeAction({ onRevoke }: RevokeActionProps) {
  const t = useText();
  const { run, failure } = useTask();
  const [isAsking, setAsking] = useState(false);
  const close = () => setAsking(false);
  return (
    <>
      <ActionButton tone='danger' label={t('share.revoke')} onPress={() => setAsking(true)} />
      {isAsking && (
        <ConfirmDialog
          isDestructive
          title={t('share.revokeTitle')}
          body={[t('share.revokeBody')]}
          confirm={t('share.revoke')}
          error={failure && t('common.notSaved')}
          onConfirm={() => run(() => onRevoke().then(close))}
          onCancel={close}
        />
      )}
    </>
  );
}
