import { useState } from 'react';
import { Glyph } from '@components/atomic/Glyph';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { ListRow } from '@components/molecules/ListRow';
import type { Card } from '@engine';
import { useIsUnsent } from '@hooks/account/useKeptCards';
import { useTask } from '@hooks/app/useTask';
import { useVersions } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import { removeFromDevice } from '@stores/keptCards';
import { useText } from '@translations/text';

export type RemoveKeptActionProps = { card: Card; onRemoved: () => void };

/** Takes another account's card off this device, with its conflict's versions. The account keeps it. */
export function RemoveKeptAction({ card, onRemoved }: RemoveKeptActionProps) {
  const t = useText();
  const { titlesOf } = useNames();
  const { run, failure } = useTask();
  const [isAsking, setAsking] = useState(false);
  const versions = useVersions([card.id]);
  const unsent = versions.filter(useIsUnsent());
  const label = t('account.kept.remove');
  return (
    <>
      <ListRow
        leading={<Glyph name='delete-outline' />}
        title={label}
        onPress={() => setAsking(true)}
      />
      {isAsking && (
        <ConfirmDialog
          isDestructive
          title={label}
          body={[
            t('account.kept.removeBody'),
            unsent.length > 0 && t('account.leave.loses', { names: titlesOf(unsent) }),
          ]}
          confirm={label}
          error={failure && t('common.notSaved')}
          onConfirm={() =>
            run(() => removeFromDevice(versions.map(({ id }) => id)).then(onRemoved))
          }
          onCancel={() => setAsking(false)}
        />
      )}
    </>
  );
}
