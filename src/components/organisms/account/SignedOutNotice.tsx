import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { useSetting } from '@hooks/app/useSettings';
import { changeView } from '@stores/settings';
import { useText } from '@translations/text';

export type SignedOutNoticeProps = { onSignIn: () => void };

export function SignedOutNotice({ onSignIn }: SignedOutNoticeProps) {
  const t = useText();
  if (!useSetting('wasSignedOut')) return null;
  return (
    <Notice tone='error' text={t('account.wasSignedOut')}>
      <ActionButton
        tone='plain'
        label={t('common.close')}
        onPress={() => changeView({ wasSignedOut: false })}
      />
      <ActionButton tone='plain' label={t('account.signInTitle')} onPress={onSignIn} />
    </Notice>
  );
}
