import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { Notice } from '@components/molecules/Notice';
import { useAccount } from '@hooks/account/useAccount';
import { useMergeOffer } from '@hooks/account/useKeptCards';
import { SYNC_RESULT_TEXTS, useSyncResult } from '@hooks/account/useSyncStates';
import type { SignOutChoice } from '@stores/account';
import { useText } from '@translations/text';
import { SignOutDialog } from './SignOutDialog';

export type AccountActionsProps = {
  onMerge: () => void;
  onSignOut: (choice: SignOutChoice) => void;
  onDelete: () => void;
};

/** Drawn only while signed in, so that an open question ends with its session. */
export function AccountActions({ onMerge, onSignOut, onDelete }: AccountActionsProps) {
  const t = useText();
  const { requestSync } = useAccount();
  const result = useSyncResult();
  const canMerge = useMergeOffer().length > 0;
  const [asked, setAsked] = useState<'here' | 'everywhere' | 'delete' | null>(null);
  const close = () => setAsked(null);

  return (
    <>
      {result !== 'synced' && result !== 'syncing' && (
        <Notice
          tone={result === 'waiting' ? 'info' : 'error'}
          text={t(SYNC_RESULT_TEXTS[result])}
        />
      )}
      <ActionButton
        tone='outlined'
        glyph='sync'
        label={t(result === 'syncing' ? 'account.syncing' : 'account.syncNow')}
        onPress={() => void requestSync()}
      />
      {canMerge && <ActionButton tone='outlined' label={t('account.merge')} onPress={onMerge} />}
      <ActionButton tone='outlined' label={t('account.signOut')} onPress={() => setAsked('here')} />
      <ActionButton
        tone='outlined'
        label={t('account.leave.everywhere')}
        onPress={() => setAsked('everywhere')}
      />
      <ActionButton tone='danger' label={t('account.delete')} onPress={() => setAsked('delete')} />
      {(asked === 'here' || asked === 'everywhere') && (
        <SignOutDialog
          isEverywhere={asked === 'everywhere'}
          onSignOut={choice => {
            close();
            onSignOut(choice);
          }}
          onCancel={close}
        />
      )}
      {asked === 'delete' && (
        <ConfirmDialog
          isDestructive
          title={t('account.deleteTitle')}
          body={[t('account.deleteBody')]}
          confirm={t('account.delete')}
          onConfirm={onDelete}
          onCancel={close}
        />
      )}
    </>
  );
}
