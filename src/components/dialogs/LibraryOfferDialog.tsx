import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import type { Tile } from '@components/molecules/PickerTile';
import { DialogFrame } from '@components/templates/DialogFrame';
import { useText } from '@translations/text';

export type LibraryOfferDialogProps = {
  typed: string;
  matches: Tile[];
  /** Null for the typed words themselves. */
  onAdd: (code: string | null) => void;
  /** Given when the owner is leaving with these words still in the search field. */
  onLeaveOut?: () => void;
  onCancel: () => void;
};

/** Asks what to make of typed words: a library entry, or a name of the owner's own. */
export function LibraryOfferDialog(props: LibraryOfferDialogProps) {
  const { typed: name, matches, onAdd, onLeaveOut, onCancel } = props;
  const t = useText();
  return (
    <DialogFrame
      title={onLeaveOut ? t('picker.notAdded', { name }) : t('picker.offer.title')}
      onDismiss={onCancel}
      actions={
        <>
          {onLeaveOut && (
            <ActionButton tone='plain' label={t('picker.leaveOut')} onPress={onLeaveOut} />
          )}
          <ActionButton tone='plain' label={t('common.cancel')} onPress={onCancel} />
        </>
      }
    >
      <AppText>{t(matches.length > 0 ? 'picker.offer.body' : 'picker.customWarning')}</AppText>
      {matches.map(match => (
        <ActionButton
          key={match.id}
          label={t('picker.offer.use', { name: match.name })}
          onPress={() => onAdd(match.id)}
        />
      ))}
      <ActionButton
        tone={matches.length > 0 ? 'outlined' : 'strong'}
        label={t(onLeaveOut ? 'picker.addCustom' : 'picker.offer.keep', { name })}
        onPress={() => onAdd(null)}
      />
    </DialogFrame>
  );
}
