import { IconAction } from '@components/atomic/IconAction';
import { useAccount } from '@hooks/account/useAccount';
import { useText } from '@translations/text';

export type SyncActionProps = { onSynced: () => void };

/** The manual refresh. A guest has nothing to sync, and sees no button. */
export function SyncAction({ onSynced }: SyncActionProps) {
  const t = useText();
  const { userId, requestSync } = useAccount();
  if (userId === null) return null;
  return (
    <IconAction
      glyph='sync'
      label={t('account.syncNow')}
      onPress={() => void requestSync().then(onSynced)}
    />
  );
}
