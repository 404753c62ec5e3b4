import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { Notice } from '@components/molecules/Notice';
import { DialogFrame } from '@components/templates/DialogFrame';
import { useAccount } from '@hooks/account/useAccount';
import { useIsUnsent, useUnsentDeletes } from '@hooks/account/useKeptCards';
import { useAllCards } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import type { SignOutChoice } from '@stores/account';
import { useText } from '@translations/text';

export type SignOutDialogProps = {
  isEverywhere: boolean;
  onSignOut: (choice: SignOutChoice) => void;
  onCancel: () => void;
};

/** Asks whether the account's cards stay on this device, and asks again before losing an edit. */
export function SignOutDialog({ isEverywhere, onSignOut, onCancel }: SignOutDialogProps) {
  const t = useText();
  const { titlesOf } = useNames();
  const { userId } = useAccount();
  const [asksAgain, setAsksAgain] = useState(false);
  const cards = useAllCards().filter(card => card.ownerId === userId);
  const deleted = useUnsentDeletes().filter(card => card.ownerId === userId);
  const edited = cards.filter(useIsUnsent());
  const unsent = [...edited, ...deleted];
  const shared = cards.filter(card => card.shareToken !== null);
  const title = t(isEverywhere ? 'account.leave.everywhere' : 'account.signOut');
  const remove = () => onSignOut({ isEverywhere, remove: { givenUp: edited.map(({ id }) => id) } });

  if (asksAgain && edited.length > 0) {
    return (
      <ConfirmDialog
        isDestructive
        title={t('account.leave.remove')}
        body={[t('account.leave.loses', { names: titlesOf(edited) })]}
        confirm={t('account.leave.removeAnyway')}
        onConfirm={remove}
        onCancel={() => setAsksAgain(false)}
      />
    );
  }
  return (
    <DialogFrame
      title={title}
      onDismiss={onCancel}
      actions={
        <>
          <ActionButton tone='plain' label={t('common.cancel')} onPress={onCancel} />
          {cards.length > 0 && (
            <ActionButton
              tone='danger'
              label={t('account.leave.remove')}
              onPress={edited.length > 0 ? () => setAsksAgain(true) : remove}
            />
          )}
          <ActionButton
            label={cards.length > 0 ? t('account.leave.keep') : title}
            onPress={() => onSignOut({ isEverywhere })}
          />
        </>
      }
    >
      {isEverywhere && <AppText>{t('account.leave.everywhereBody')}</AppText>}
      {cards.length > 0 && <AppText>{t('account.leave.question')}</AppText>}
      {unsent.length > 0 && (
        <Notice tone='caution' text={t('account.leave.unsent', { names: titlesOf(unsent) })} />
      )}
      {shared.length > 0 && <Notice text={t('account.leave.links', { names: titlesOf(shared) })} />}
    </DialogFrame>
  );
}
