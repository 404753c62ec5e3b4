import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { Notice } from '@components/molecules/Notice';
import { useAccount } from '@hooks/account/useAccount';
import { useSetting } from '@hooks/app/useSettings';
import { useFailureText, useTask } from '@hooks/app/useTask';
import { deleteAccount, signOut } from '@stores/account';
import { useText } from '@translations/text';
import { AccountActions } from './AccountActions';

export type AccountSectionProps = { onSignIn: () => void; onMerge: () => void };

export function AccountSection({ onSignIn, onMerge }: AccountSectionProps) {
  const t = useText();
  const { hasServer, email } = useAccount();
  const wasDeleted = useSetting('wasAccountDeleted');
  const leaving = useTask();
  const deleting = useTask();
  const leaveError = useFailureText(leaving.failure);
  const deleteError = useFailureText(deleting.failure);
  const error =
    deleting.failure === 'offline' ? t('account.deleteUnknown') : (deleteError ?? leaveError);
  const afresh = (action: () => void) => {
    leaving.dismiss();
    deleting.dismiss();
    action();
  };

  if (!hasServer) return <Hint>{t('account.noServer')}</Hint>;
  if (email === null) {
    return (
      <>
        {wasDeleted && <Notice text={t('account.wasDeleted')} />}
        {!wasDeleted && error && <Notice tone='error' text={error} />}
        <Hint>{t('account.guest')}</Hint>
        <ActionButton
          tone='outlined'
          label={t('account.signIn')}
          onPress={() => afresh(onSignIn)}
        />
      </>
    );
  }
  // A request that has left cannot be called back, so nothing here pretends to cancel it.
  if (deleting.isBusy) return <Notice text={t('account.deleting')} />;
  if (leaving.isBusy) return <Notice text={t('account.leave.busy')} />;
  return (
    <>
      <AppText>{t('account.signedInAs', { email })}</AppText>
      {error && <Notice tone='error' text={error} />}
      <AccountActions
        onMerge={onMerge}
        onSignOut={choice => afresh(() => leaving.run(() => signOut(choice)))}
        onDelete={() => afresh(() => deleting.run(deleteAccount))}
      />
    </>
  );
}
