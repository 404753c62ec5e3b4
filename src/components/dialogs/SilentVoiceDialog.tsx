import { AppText } from '@components/atomic/AppText';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { Notice } from '@components/molecules/Notice';
import { StayButton } from '@components/molecules/StayButton';
import { DialogFrame } from '@components/templates/DialogFrame';
import { phrase, type Language, type PhraseKey } from '@engine';

export type SilentVoiceDialogProps = {
  title: string;
  forOwner?: string;
  forStaff: PhraseKey;
  staffLang: Language;
  onClose: () => void;
};

/** A dialog, because a notice beside the card would push allergens out of view as staff read it. */
export function SilentVoiceDialog(props: SilentVoiceDialogProps) {
  const { title, forOwner, forStaff, staffLang, onClose } = props;
  return (
    <DialogFrame
      closesOutside
      title={title}
      onDismiss={onClose}
      actions={<StayButton staffLang={staffLang} onPress={onClose} />}
    >
      {forOwner && <AppText>{forOwner}</AppText>}
      <LanguageScope lang={staffLang}>
        <Notice tone='error' text={phrase(forStaff, staffLang)} />
      </LanguageScope>
    </DialogFrame>
  );
}
