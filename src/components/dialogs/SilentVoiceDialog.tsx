import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { Notice } from '@components/molecules/Notice';
import { DialogFrame } from '@components/templates/DialogFrame';
import { phrase, type Language, type PhraseKey } from '@engine';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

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
  const t = useText();
  return (
    <DialogFrame
      closesOutside
      title={title}
      onDismiss={onClose}
      actions={<ActionButton tone='plain' label={t('common.close')} onPress={onClose} />}
    >
      {forOwner && <AppText>{forOwner}</AppText>}
      <LanguageScope lang={staffLang} style={layout.stack}>
        <Notice tone='error' text={phrase(forStaff, staffLang)} />
        <ActionButton label={phrase('back_to_card', staffLang)} onPress={onClose} />
      </LanguageScope>
    </DialogFrame>
  );
}
