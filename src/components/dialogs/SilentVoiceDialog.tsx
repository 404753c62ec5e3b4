import { ActionButton } from '@components/atomic/ActionButton';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { Notice } from '@components/molecules/Notice';
import { DialogFrame } from '@components/templates/DialogFrame';
import { phrase, type Language } from '@engine';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export type SilentVoiceDialogProps = { reason: string; staffLang: Language; onClose: () => void };

/** A dialog, because a notice beside the card would push allergens out of view as staff read it. */
export function SilentVoiceDialog({ reason, staffLang, onClose }: SilentVoiceDialogProps) {
  const t = useText();
  return (
    <DialogFrame
      closesOutside
      title={reason}
      onDismiss={onClose}
      actions={<ActionButton tone='plain' label={t('common.close')} onPress={onClose} />}
    >
      <LanguageScope lang={staffLang} style={layout.stack}>
        <Notice tone='error' text={phrase('no_sound', staffLang)} />
        <ActionButton label={phrase('back_to_card', staffLang)} onPress={onClose} />
      </LanguageScope>
    </DialogFrame>
  );
}
