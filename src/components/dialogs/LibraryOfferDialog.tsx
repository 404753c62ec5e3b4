import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import type { Tile } from '@components/molecules/PickerTile';
import { DialogFrame } from '@components/templates/DialogFrame';
import { useText } from '@translations/text';

export type LibraryOfferDialogProps = {
  typed: string;
  matches: Tile[];
  onUse: (code: string) => void;
  onKeep: () => void;
  onCancel: () => void;
};

export function LibraryOfferDialog(props: LibraryOfferDialogProps) {
  const { typed, matches, onUse, onKeep, onCancel } = props;
  const t = useText();
  return (
    <DialogFrame
      title={t('picker.offer.title')}
      onDismiss={onCancel}
      actions={<ActionButton tone='plain' label={t('common.cancel')} onPress={onCancel} />}
    >
      <AppText>{t('picker.offer.body')}</AppText>
      {matches.map(({ id, name }) => (
        <ActionButton key={id} label={t('picker.offer.use', { name })} onPress={() => onUse(id)} />
      ))}
      <ActionButton
        tone='outlined'
        label={t('picker.offer.keep', { name: typed })}
        onPress={onKeep}
      />
    </DialogFrame>
  );
}
