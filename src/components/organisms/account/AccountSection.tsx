import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { Notice } from '@components/molecules/Notice';
import { useAccount, useSyncActivity } from '@hooks/account/useAccount';
import { useAllCards } from '@hooks/cards/useCards';
import { useFailureText, useTask } from '@hooks/app/useTask';
import { signOut, deleteAccount } from '@stores/account';
import { useText } from '@translations/text';

export type AccountSectionProps = { onSignIn: () => void; onMerge: () => void };

export function AccountSection({ onSignIn, onMerge }: AccountSectionProps) {
  const t = useText();
  const { hasServer, email, userId, requestSync } = useAccount();
  const hasOutsiders = useAllCards().some(card => card.ownerId !== userId);
  const activity = useSyncActivity();
  const { run, failure, dismiss } = useTask();
  const error = useFailureText(failure);
  const [asksToDelete, setAsksToDelete] = useState(false);

  if (!hasServer) return <Hint>{t('account.noServer')}</Hint>;
  if (email === null) {
    return (
      <>
        <Hint>{t('account.guest')}</Hint>
        {error && <Notice tone='error' text={error} />}
        <ActionButton tone='outlined' label={t('account.signIn')} onPress={onSignIn} />
      </>
    );
  }

  const closeDialog = () => {
    setAsksToDelete(false);
    dismiss();
  };
  const remove = () => deleteAccount().then(closeDialog);
  return (
    <>
      <AppText>{t('account.signedInAs', { email })}</AppText>
      {activity === 'offline' && <Notice tone='error' text={t('account.failures.offline')} />}
      {activity === 'failed' && <Notice tone='error' text={t('account.failures.other')} />}
      <ActionButton
        tone='outlined'
        glyph='sync'
        label={t(activity === 'syncing' ? 'account.syncing' : 'account.syncNow')}
        onPress={() => void requestSync()}
      />
      {hasOutsiders && (
        <ActionButton tone='outlined' label={t('account.merge')} onPress={onMerge} />
      )}
      <ActionButton tone='outlined' label={t('account.signOut')} onPress={() => run(signOut)} />
      <ActionButton
        tone='danger'
        label={t('account.delete')}
        onPress={() => setAsksToDelete(true)}
      />
      {asksToDelete && (
        <ConfirmDialog
          isDestructive
          title={t('account.deleteTitle')}
          body={[t('account.deleteBody')]}
          confirm={t('account.delete')}
          error={error}
          onConfirm={() => run(remove)}
          onCancel={closeDialog}
        />
      )}
    </>
  );
}
