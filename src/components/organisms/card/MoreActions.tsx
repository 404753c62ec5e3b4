import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { Glyph } from '@components/atomic/Glyph';
import { ListRow } from '@components/molecules/ListRow';
import { ToolButton } from '@components/molecules/ToolButton';
import { RemoveKeptDialog } from '@components/organisms/account/RemoveKeptDialog';
import { DialogFrame } from '@components/templates/DialogFrame';
import type { Card } from '@engine';
import { useIsReadOnly, useVersions } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import type { RootScreenProps } from '@navigation/routes';
import { useText } from '@translations/text';
import { DeleteCardDialog } from './DeleteCardDialog';

export type MoreActionsProps = { card: Card };

/** What is rarely needed, and never in a hurry. */
export function MoreActions({ card }: MoreActionsProps) {
  const t = useText();
  const navigation = useNavigation<RootScreenProps<'Card'>['navigation']>();
  const { titleOf } = useNames();
  const [dialog, setDialog] = useState<'actions' | 'removal' | null>(null);
  const isReadOnly = useIsReadOnly()(card);
  // A duplicate starts from one version, so it would lack the others' allergens.
  const isInConflict = useVersions([card.id]).length > 1;
  const close = () => setDialog(null);
  const goHome = () => navigation.popToTop();
  const duplicate = () => {
    close();
    navigation.navigate('Editor', { copyOf: card.id });
  };
  const makePicture = () => {
    close();
    navigation.navigate('Picture', { cardIds: [card.id] });
  };
  return (
    <>
      <ToolButton
        glyph='dots-horizontal'
        caption={t('card.more')}
        onPress={() => setDialog('actions')}
      />
      {dialog === 'actions' && (
        <DialogFrame
          closesOutside
          title={titleOf(card)}
          onDismiss={close}
          actions={<ActionButton tone='plain' label={t('common.close')} onPress={close} />}
        >
          <ListRow
            title={t('share.picture')}
            leading={<Glyph name='image-outline' />}
            onPress={makePicture}
          />
          {!isReadOnly && !isInConflict && (
            <ListRow
              title={t('card.duplicate')}
              leading={<Glyph name='content-copy' />}
              onPress={duplicate}
            />
          )}
          <ListRow
            title={t(isReadOnly ? 'account.kept.remove' : 'card.delete')}
            leading={<Glyph name='delete-outline' />}
            onPress={() => setDialog('removal')}
          />
        </DialogFrame>
      )}
      {dialog === 'removal' &&
        (isReadOnly ? (
          <RemoveKeptDialog card={card} onRemoved={goHome} onCancel={close} />
        ) : (
          <DeleteCardDialog card={card} onDeleted={goHome} onCancel={close} />
        ))}
    </>
  );
}
