import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Notice } from '@components/molecules/Notice';
import { DialogFrame } from '@components/templates/DialogFrame';
import { useText } from '@translations/text';

export type ConfirmDialogProps = {
  title: string;
  /** Paragraphs. Those that are not strings are left out. */
  body?: (string | false)[];
  confirm: string;
  cancel?: string;
  isDestructive?: boolean;
  error?: string | null;
  onConfirm: () => void;
  onCancel: () => void;
};

export function ConfirmDialog(props: ConfirmDialogProps) {
  const { title, body = [], confirm, cancel, isDestructive, error, onConfirm, onCancel } = props;
  const t = useText();
  return (
    <DialogFrame
      title={title}
      onDismiss={onCancel}
      actions={
        <>
          <ActionButton tone='plain' label={cancel ?? t('common.cancel')} onPress={onCancel} />
          <ActionButton
            tone={isDestructive ? 'danger' : 'strong'}
            label={confirm}
            onPress={onConfirm}
          />
        </>
      }
    >
      {body.map(text => text && <AppText key={text}>{text}</AppText>)}
      {error && <Notice tone='error' text={error} />}
    </DialogFrame>
  );
}
