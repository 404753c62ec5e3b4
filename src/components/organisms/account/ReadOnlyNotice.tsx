import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import type { Card } from '@engine';
import { useAccount } from '@hooks/account/useAccount';
import { useFollowCards } from '@hooks/account/useFollowCards';
import { useMergeOffer } from '@hooks/account/useKeptCards';
import { useTask } from '@hooks/app/useTask';
import { mergeCardsIn } from '@stores/keptCards';
import { useText } from '@translations/text';

export type ReadOnlyNoticeProps = { versions: Card[] };

/** On another account's card. It offers the one copy that this account may take. */
export function ReadOnlyNotice({ versions }: ReadOnlyNoticeProps) {
  const t = useText();
  const { userId } = useAccount();
  const followCards = useFollowCards();
  const { run, failure } = useTask();
  const isOffered = useMergeOffer().some(([card]) => versions.includes(card));
  const copy = () => mergeCardsIn(versions.map(card => card.id)).then(followCards);
  return (
    <Notice text={[t('account.kept.readOnly'), failure && t('common.notSaved')]}>
      {userId !== null && isOffered && (
        <ActionButton tone='plain' label={t('account.kept.copy')} onPress={() => run(copy)} />
      )}
    </Notice>
  );
}
