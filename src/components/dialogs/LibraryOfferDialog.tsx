import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { DialogFrame } from '@components/templates/DialogFrame';
import { useText } from '@translations/text';

export type LibraryOfferDialogProps = {
  typed: string;
  matches: { code: string; name: string }[];
  /** The entries only come near the words. */
  areGuesses: boolean;
  /** Null for the typed words themselves. */
  onAdd: (code: string | null) => void;
  /** Given when the owner is leaving with these words still in the search field. */
  onLeaveOut?: () => void;
  onCancel: () => void;
};

/** Asks what to make of typed words: a library entry, or a name of the owner's own. */
export function LibraryOfferDialog(props: LibraryOfferDialogProps) {
  const { typed: name, matches, areGuesses, onAdd, onLeaveOut, onCancel } = props;
  const t = useText();
  const offer = areGuesses ? 'picker.didYouMean' : 'picker.offer.body';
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
      <AppText>{t(matches.length > 0 ? offer : 'picker.customWarning')}</AppText>
      {matches.map(match => (
        <ActionButton
          key={match.code}
          label={t('picker.offer.use', { name: match.name })}
          onPress={() => onAdd(match.code)}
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
