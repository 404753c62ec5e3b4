import { ActionButton } from '@components/atomic/ActionButton';
import { StayButton } from '@components/molecules/StayButton';
import { DialogFrame } from '@components/templates/DialogFrame';
import type { Language } from '@engine';
import { useText } from '@translations/text';

export type LeaveShowDialogProps = { staffLang: Language; onLeave: () => void; onStay: () => void };

/** Staff who get here by mistake find the way back in their own language. */
export function LeaveShowDialog({ staffLang, onLeave, onStay }: LeaveShowDialogProps) {
  const t = useText();
  return (
    <DialogFrame
      title={t('card.leaveShowTitle')}
      onDismiss={onStay}
      actions={<ActionButton tone='plain' label={t('card.leave')} onPress={onLeave} />}
    >
      <StayButton staffLang={staffLang} onPress={onStay} />
    </DialogFrame>
  );
}
