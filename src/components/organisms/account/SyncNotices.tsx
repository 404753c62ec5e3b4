import { Notice } from '@components/molecules/Notice';
import { useAccount, useRejection } from '@hooks/account/useAccount';
import { useIsReadOnly, useVersions } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';
import { ConflictNotice } from './ConflictNotice';
import { ReadOnlyNotice } from './ReadOnlyNotice';
import { UpdateNotice } from './UpdateNotice';

export type SyncNoticesProps = { cardId: string };

/** What the owner must know about a card's account: whose it is, what is unsent, and any conflict. */
export function SyncNotices({ cardId }: SyncNoticesProps) {
  const t = useText();
  const { titleOf } = useNames();
  const { userId } = useAccount();
  const isReadOnly = useIsReadOnly();
  const rejection = useRejection(cardId);
  const versions = useVersions([cardId]);
  const card = versions.find(version => version.id === cardId);
  if (!card) return null;

  return (
    <>
      {isReadOnly(card) && <ReadOnlyNotice versions={versions} />}
      {card.ownerId === userId && <UpdateNotice />}
      {rejection && <Notice tone='caution' text={t(`account.rejected.${rejection}`)} />}
      {card.syncState === 'pending' && card.ownerId !== userId && (
        <Notice tone='caution' text={t('account.waiting.edits', { names: titleOf(card) })} />
      )}
      {!isReadOnly(card) && (card.conflictOf || versions.length > 1) && (
        <ConflictNotice card={card} versions={versions} />
      )}
    </>
  );
}
