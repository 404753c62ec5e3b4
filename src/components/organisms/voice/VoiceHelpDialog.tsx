import { Platform } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { DialogFrame } from '@components/templates/DialogFrame';
import { useVoices } from '@hooks/voice/useVoices';
import { useText } from '@translations/text';

export type VoiceHelpDialogProps = { onClose: () => void };

export function VoiceHelpDialog({ onClose }: VoiceHelpDialogProps) {
  const t = useText();
  const { openVoiceSettings } = useVoices();
  const steps = Platform.select({
    ios: t('voice.installIos'),
    android: t('voice.installAndroid'),
    default: t('voice.installWeb'),
  });
  return (
    <DialogFrame
      closesOutside
      title={t('voice.installTitle')}
      onDismiss={onClose}
      actions={
        <>
          <ActionButton tone='plain' label={t('common.close')} onPress={onClose} />
          {Platform.OS === 'android' && (
            <ActionButton label={t('voice.openSettings')} onPress={openVoiceSettings} />
          )}
        </>
      }
    >
      <AppText>{steps}</AppText>
      <AppText>{t('voice.testHint')}</AppText>
    </DialogFrame>
  );
}
