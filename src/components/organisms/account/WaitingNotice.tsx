import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import type { Card } from '@engine';
import { useAccount } from '@hooks/account/useAccount';
import { useIsUnsent, useUnsentDeletes } from '@hooks/account/useKeptCards';
import { useSyncResult } from '@hooks/account/useSyncStates';
import { useAllCards } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';

export type WaitingNoticeProps = { onSignIn: () => void };

/** What was done on this device and has not reached its account. It stays until it has. */
export function WaitingNotice({ onSignIn }: WaitingNoticeProps) {
  const t = useText();
  const { titlesOf } = useNames();
  const { userId } = useAccount();
  const result = useSyncResult();
  const needsSignIn = (card: Card) => card.ownerId !== userId;
  const edited = useAllCards().filter(useIsUnsent()).filter(needsSignIn);
  const deleted = useUnsentDeletes();
  const isStuck = result === 'offline' || result === 'failed';

  const text = (
    [
      ['edits', edited],
      // Whoever signs in next is not told the names on cards that were deleted before.
      ['deletes', userId === null ? deleted : []],
      ['links', deleted.filter(card => card.shareToken && (isStuck || needsSignIn(card)))],
    ] as const
  ).flatMap(([kind, cards]) =>
    cards.length > 0 ? t(`account.waiting.${kind}`, { names: titlesOf(cards) }) : []
  );
  if (text.length === 0) return null;
  return (
    <Notice tone='caution' text={text}>
      {userId === null && (
        <ActionButton tone='plain' label={t('account.signInTitle')} onPress={onSignIn} />
      )}
    </Notice>
  );
}
