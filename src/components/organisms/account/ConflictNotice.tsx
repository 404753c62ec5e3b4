import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { joinVersions, type Card, type CardContent } from '@engine';
import { useDifferences } from '@hooks/account/useDifferences';
import { useFollowCards } from '@hooks/account/useFollowCards';
import { useTask } from '@hooks/app/useTask';
import { useNames } from '@hooks/cards/useNames';
import { cardEdits } from '@stores/cardEdits';
import { useText } from '@translations/text';

export type ConflictNoticeProps = {
  /** As stored. */
  card: Card;
  /** All versions in its conflict, the original first. */
  versions: Card[];
};

/** Names all that differs between a card's versions, and ends the conflict in one step. */
export function ConflictNotice({ card, versions }: ConflictNoticeProps) {
  const t = useText();
  const { listOf } = useNames();
  const differences = useDifferences();
  const followCards = useFollowCards();
  const { run, failure } = useTask();
  const [original = card] = versions;
  const others = versions.filter(version => version !== card);
  const joined = others.length > 0 ? joinVersions([card, ...others]) : null;
  const titled = (title: string, lines: string[]) =>
    lines.length > 0 ? [`\n${title}`, ...lines] : [];

  // The original stays, because the link belongs to it.
  const join = async (content: CardContent) => {
    if (!(await cardEdits.endConflict(versions, content))) return;
    followCards(new Map(versions.map(({ id }) => [id, original.id])));
  };

  const text = [
    original.conflictOf && t('account.conflict.outlived'),
    others.length > 0 && t('account.conflict.both'),
    ...titled(t('account.conflict.onlyOther'), differences(others, [card])),
    ...titled(t('account.conflict.onlyThis'), differences([card], others)),
    others.some(other => other.holderName !== card.holderName) &&
      t('account.conflict.keepsName', { name: card.holderName }),
    joined?.removedFoods[0] && t('card.withheld', { names: listOf(joined.removedFoods) }),
    others.length > 0 && !joined && t('account.conflict.tooLong'),
  ];
  return (
    <>
      <Notice tone='caution' text={text}>
        {card.conflictOf && (
          <ActionButton
            tone='plain'
            label={t(others.length > 0 ? 'account.conflict.separate' : 'account.conflict.keep')}
            onPress={() => run(() => cardEdits.keepCopy(card.id))}
          />
        )}
        {joined && (
          <ActionButton
            tone='plain'
            label={t('account.conflict.join')}
            onPress={() => run(() => join(joined.content))}
          />
        )}
      </Notice>
      {failure && <Notice tone='error' text={t('common.notSaved')} />}
    </>
  );
}
