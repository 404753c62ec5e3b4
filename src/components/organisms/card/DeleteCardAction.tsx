import { useState } from 'react';
import { IconAction } from '@components/atomic/IconAction';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import type { Card } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useTask } from '@hooks/app/useTask';
import { cardEdits } from '@stores/cardEdits';
import { useText } from '@translations/text';

export type DeleteCardActionProps = { card: Card; onDeleted: () => void };

export function DeleteCardAction({ card, onDeleted }: DeleteCardActionProps) {
  const t = useText();
  const { titleOf } = useNames();
  const { run, failure } = useTask();
  const [isAsking, setAsking] = useState(false);
  return (
    <>
      <IconAction glyph='delete-outline' label={t('card.delete')} onPress={() => setAsking(true)} />
      {isAsking && (
        <ConfirmDialog
          isDestructive
          title={t('card.deleteTitle')}
          body={[t('card.deleteBody', { name: titleOf(card) })]}
          confirm={t('card.delete')}
          error={failure && t('common.notSaved')}
          onConfirm={() => run(() => cardEdits.remove(card.id).then(onDeleted))}
          onCancel={() => setAsking(false)}
        />
      )}
    </>
  );
}
