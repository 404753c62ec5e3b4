import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { useSetting } from '@hooks/app/useSettings';
import { changeView } from '@stores/settings';
import { useText } from '@translations/text';

export type SignedOutNoticeProps = { onSignIn: () => void };

/** Tells the owner that the server has ended their session, or no longer has their account. */
export function SignedOutNotice({ onSignIn }: SignedOutNoticeProps) {
  const t = useText();
  const wasSignedOut = useSetting('wasSignedOut');
  const wasDeleted = useSetting('wasAccountDeleted');
  if (!wasSignedOut && !wasDeleted) return null;
  return (
    <Notice
      tone={wasDeleted ? 'info' : 'error'}
      text={t(wasDeleted ? 'account.wasDeleted' : 'account.wasSignedOut')}
    >
      <ActionButton
        tone='plain'
        label={t('common.close')}
        onPress={() => changeView({ wasSignedOut: false, wasAccountDeleted: false })}
      />
      {!wasDeleted && (
        <ActionButton tone='plain' label={t('account.signInTitle')} onPress={onSignIn} />
      )}
    </Notice>
  );
}
