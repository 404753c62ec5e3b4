import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { LIMITS, understatedBy, withAllergens, type Card } from '@engine';
import { useRejection } from '@hooks/account/useAccount';
import { useConflictCopies } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import { useTask } from '@hooks/app/useTask';
import { cardEdits } from '@stores/cardEdits';
import { useText } from '@translations/text';

export type ConflictNoticeProps = { card: Card };

/** What sync needs the owner to know about a card: a conflict, or that the server refused it. */
export function ConflictNotice({ card }: ConflictNoticeProps) {
  const t = useText();
  const { listOf } = useNames();
  const { run, failure } = useTask();
  const rejection = useRejection(card.id);
  const copies = useConflictCopies(card.id);
  const lacking =
    copies.length > 0
      ? understatedBy(
          card,
          copies.flatMap(copy => copy.allergens)
        )
      : [];
  const addition = lacking.length > 0 && withAllergens(card, lacking);
  const removed = addition ? addition.removedFoods : [];

  return (
    <>
      {rejection && <Notice tone='caution' text={t(`account.rejected.${rejection}`)} />}
      {card.conflictOf && (
        <Notice tone='caution' text={t('account.conflict.copy')}>
          <ActionButton
            tone='plain'
            label={t('account.conflict.keep')}
            onPress={() => run(() => cardEdits.keepCopy(card.id))}
          />
        </Notice>
      )}
      {copies.length > 0 && (
        <Notice
          tone={lacking.length > 0 ? 'error' : 'caution'}
          text={[
            t('account.conflict.winner'),
            lacking.length > 0 && t('account.conflict.lacks', { names: listOf(lacking) }),
            removed.length > 0 && t('editor.otherCards.removesFoods', { names: listOf(removed) }),
            addition === null && t('editor.problems.tooManyAllergens', LIMITS),
          ]}
        >
          {addition && (
            <ActionButton
              tone='plain'
              label={t('account.conflict.add')}
              onPress={() => run(() => cardEdits.addNeeds({ [card.id]: { allergens: lacking } }))}
            />
          )}
        </Notice>
      )}
      {failure && <Notice tone='error' text={t('common.notSaved')} />}
    </>
  );
}
