import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { Glyph } from '@components/atomic/Glyph';
import { ListRow } from '@components/molecules/ListRow';
import { ToolButton } from '@components/molecules/ToolButton';
import { RemoveKeptAction } from '@components/organisms/account/RemoveKeptAction';
import { DialogFrame } from '@components/templates/DialogFrame';
import type { Card } from '@engine';
import { useIsReadOnly, useVersions } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import type { RootScreenProps } from '@navigation/routes';
import { useText } from '@translations/text';
import { DeleteCardAction } from './DeleteCardAction';

export type MoreActionsProps = { card: Card };

/** What is rarely needed, and never in a hurry. */
export function MoreActions({ card }: MoreActionsProps) {
  const t = useText();
  const navigation = useNavigation<RootScreenProps<'Card'>['navigation']>();
  const { titleOf } = useNames();
  const [isOpen, setOpen] = useState(false);
  const isReadOnly = useIsReadOnly()(card);
  // A duplicate starts from one version, so it would lack the others' allergens.
  const isInConflict = useVersions([card.id]).length > 1;
  const close = () => setOpen(false);
  const goHome = () => navigation.popToTop();
  const duplicate = () => {
    close();
    navigation.navigate('Editor', { copyOf: card.id });
  };
  return (
    <>
      <ToolButton glyph='dots-horizontal' caption={t('card.more')} onPress={() => setOpen(true)} />
      {isOpen && (
        <DialogFrame
          closesOutside
          title={titleOf(card)}
          onDismiss={close}
          actions={<ActionButton tone='plain' label={t('common.close')} onPress={close} />}
        >
          {!isReadOnly && !isInConflict && (
            <ListRow
              title={t('card.duplicate')}
              leading={<Glyph name='content-copy' />}
              onPress={duplicate}
            />
          )}
          {isReadOnly ? (
            <RemoveKeptAction card={card} onRemoved={goHome} />
          ) : (
            <DeleteCardAction card={card} onDeleted={goHome} />
          )}
        </DialogFrame>
      )}
    </>
  );
}
