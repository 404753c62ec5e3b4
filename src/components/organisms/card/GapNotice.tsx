import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import type { Card } from '@engine';
import { useTask } from '@hooks/app/useTask';
import { useGaps, useGapText } from '@hooks/cards/useGaps';
import { acceptGaps, closeGaps } from '@stores/gaps';
import { useText } from '@translations/text';

export type GapNoticeProps = { card: Card };

/** Stays for as long as one of a person's cards lacks what another has, or until that is accepted. */
export function GapNotice({ card }: GapNoticeProps) {
  const t = useText();
  const gaps = useGaps(card);
  const { describe } = useGapText();
  const { run, failure } = useTask();
  if (gaps.length === 0) return null;
  return (
    <Notice tone='caution' text={[...describe(gaps), failure && t('common.notSaved')]}>
      <ActionButton
        tone='plain'
        label={t('editor.otherCards.accept')}
        onPress={() => run(() => acceptGaps(gaps))}
      />
      <ActionButton
        tone='plain'
        label={t('editor.otherCards.confirm')}
        onPress={() => run(() => closeGaps(gaps))}
      />
    </Notice>
  );
}
