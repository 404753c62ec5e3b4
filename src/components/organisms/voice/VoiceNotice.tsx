import { useState } from 'react';
import { Platform } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import { SilentVoiceDialog } from '@components/dialogs/SilentVoiceDialog';
import { Notice } from '@components/molecules/Notice';
import type { Language } from '@engine';
import type { SheetPlayback } from '@hooks/voice/useSpeaker';
import { useText } from '@translations/text';
import { VoiceHelpDialog } from './VoiceHelpDialog';

export type VoiceNoticeProps = Pick<SheetPlayback, 'status' | 'stop'> & {
  /** Staff are told in their own language, and are not led to the phone's settings. */
  staffLang?: Language | undefined;
};

/** Why nothing is heard. The card's text stays on screen either way. */
export function VoiceNotice({ status, stop, staffLang }: VoiceNoticeProps) {
  const t = useText();
  const [showsHelp, setShowsHelp] = useState(false);
  const isSilent = status === 'noVoice' || status === 'failed';
  return (
    <>
      {status === 'playing' && Platform.OS === 'ios' && (
        <Hint isCentred>{t('voice.silentHint')}</Hint>
      )}
      {isSilent && staffLang && (
        <SilentVoiceDialog
          title={t(`voice.${status}`)}
          forStaff='no_sound'
          staffLang={staffLang}
          onClose={stop}
        />
      )}
      {isSilent && !staffLang && (
        <Notice tone='error' text={t(`voice.${status}`)}>
          <ActionButton
            tone='plain'
            label={t('voice.howToInstall')}
            onPress={() => setShowsHelp(true)}
          />
          <ActionButton tone='plain' label={t('common.close')} onPress={stop} />
        </Notice>
      )}
      {showsHelp && <VoiceHelpDialog onClose={() => setShowsHelp(false)} />}
    </>
  );
}
